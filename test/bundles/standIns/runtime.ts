import type { Device } from './device';

const WARNING_LEVEL = 2;

/** What Hermes and ReactInstance.cpp define before the bundle runs. Nothing else of Node's is there. */
export const runtimeGlobals = (device: Device) => ({
  RN$Bridgeless: true,
  RN$registerCallableModule() {},
  RN$LegacyInterop_UIManager_getConstants: () => ({}),
  RN$LegacyInterop_UIManager_getConstantsForViewManager: () => ({}),
  HermesInternal: { hasPromise: () => true },
  TextEncoder,
  atob,
  btoa,
  nativePerformanceNow: () => performance.now(),
  nativeLoggingHook(message: string, level: number) {
    if (level >= WARNING_LEVEL) device.fail(new Error(`The app logged: ${message}`));
  },
});

/** Hermes can be built without `\p{…}`. A literal is compiled beforehand, but a pattern made of a string is not. */
export const WITHOUT_UNICODE_PROPERTIES = String.raw`
  RegExp = new Proxy(RegExp, {
    construct(Own, [source, flags]) {
      if (typeof source === 'string' && /\\p\{/i.test(source)) throw new SyntaxError('Invalid property name');
      return new Own(source, flags);
    },
  });`;
