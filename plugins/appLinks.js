/** The links that people send each other. The rest of the site stays in the browser. */
exports.LINKED_PATHS = ['/session', '/changes', '/shared'];

/** The host that site.json names, if any. */
exports.hostOf = ({ origin }) => {
  if (origin === '') return undefined;
  const host = /^https:\/\/([a-z\d-]+(\.[a-z\d-]+)+)$/.exec(origin)?.[1];
  if (host) return host;
  throw new Error(
    `site.json: "origin" must be like https://jazz.example, with no port or path, not "${origin}"`,
  );
};

/** What the host serves from /.well-known to vouch for the apps, by file name. */
exports.wellKnownFiles = (site, { ios, android }) => {
  const files = {};
  if (!exports.hostOf(site)) return files;
  if (site.appleTeamId !== '') {
    const appIDs = [`${site.appleTeamId}.${ios.bundleIdentifier}`];
    const components = exports.LINKED_PATHS.map((path) => ({ '/': path }));
    files['apple-app-site-association'] = { applinks: { details: [{ appIDs, components }] } };
  }
  if (site.androidCertificates.length > 0) {
    const target = {
      namespace: 'android_app',
      package_name: android.package,
      sha256_cert_fingerprints: site.androidCertificates,
    };
    files['assetlinks.json'] = [{ relation: ['delegate_permission/common.handle_all_urls'], target }];
  }
  return files;
};
