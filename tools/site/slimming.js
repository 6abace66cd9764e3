// Expo Router is published as CommonJS, so no bundler can drop what the site never calls. This does it by name.
// To use one of these parts on the web, take it off the list.
const within = (folder, names) => names.map((name) => `${folder}/${name}`);

/** The beginnings of paths in the router's build. */
const UNUSED_IN_ROUTER = [
  'color/',
  'fork/native-stack/',
  ...within('layouts', ['Tabs', 'experimental-stack', 'stack-utils']),
  ...within('link', ['ExpoLink', 'elements', 'zoom/link-apple']),
  'native-tabs/',
  'primitives/elements',
  ...within('react-navigation', ['bottom-tabs/', 'elements/', 'native-stack/']),
  // The router has forks of these, or no use for them.
  ...within('react-navigation/core', ['StaticNavigation', 'getPathFromState', 'getStateFromPath']),
  ...within('react-navigation/native', [
    'NavigationContainer',
    'ServerContainer',
    'createStaticNavigation',
    'Link.',
    'useLinkBuilder',
    'useLinkProps',
    'useLinkTo',
    'useLinking',
    'useRoutePath',
    'useScrollToTop',
  ]),
  'screensFeatureFlags',
  'stack/',
  'standard-navigation/',
  ...within('views', ['ErrorBoundary', 'Sitemap', 'Toast', 'Unmatched', 'RootUnmatched', 'useSitemap']),
];
const isUnused = (file) => UNUSED_IN_ROUTER.some((part) => file.includes(`/expo-router/build/${part}`));

exports.UNUSED_IN_ROUTER = UNUSED_IN_ROUTER;

exports.slimmerModuleFor = (path, importer) => {
  const [file, from] = [path, importer].map((each) => each.replaceAll('\\', '/'));
  if (isUnused(file)) return require.resolve('./unused.js');
  if (file.endsWith('/expo-router/build/head/index.js')) return require.resolve('./routerHead.js');
  const wantsAllOfReactNative = /\/react-native-web\/dist\/(cjs\/)?index\.js$/.test(file);
  return wantsAllOfReactNative && from.includes('/expo-router/')
    ? require.resolve('./reactNativeForRouter.js')
    : undefined;
};
