// Stands in for every module on the list in slimming.js. Its exports can be imported, but using one is an error.

const refusal = (name) =>
  function leftOut() {
    throw new Error(
      `The site is built without Expo Router’s ${name}. Take it off the list in tools/site/slimming.js.`,
    );
  };

/** What the router calls whether or not an app uses these parts. */
const ALWAYS_CALLED = {
  createNativeStackNavigator: () => ({ Navigator: refusal('native stack') }),
  initScreensFeatureFlags: () => undefined,
  isNativeTabTrigger: () => false,
};

module.exports = new Proxy(
  { __esModule: true, ...ALWAYS_CALLED },
  { get: (known, name) => known[name] ?? refusal(String(name)) },
);
