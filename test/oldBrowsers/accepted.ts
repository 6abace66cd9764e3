/** Features that the site mentions though an old browser lacks them, under the reason why no harm comes. */
export const ACCEPTED = {
  'The app works without it, and looks before it uses it': [
    'navigator.requestMIDIAccess',
    'navigator.audioSession',
    'navigator.wakeLock',
  ],
  'A library looks before it uses it': [
    'navigation',
    'navigator.connection',
    'setImmediate',
    'OffscreenCanvas',
    'window.requestIdleCallback',
    'window.cancelIdleCallback',
    'Error.captureStackTrace',
    'Uint8Array.fromBase64',
    'fromBase64()',
    'toBase64()',
  ],
  'It is in a part of a library that the app never calls': [
    'clearImmediate',
    'cancelAndHoldAtTime()',
    'URL.canParse',
    'window.AbsoluteOrientationSensor',
    'window.Accelerometer',
    'window.GravitySensor',
    'window.Gyroscope',
    'window.Magnetometer',
    ':has',
    '@page',
  ],
  'A browser that passes over the style loses nothing': [
    'scrollbar-width',
    'forced-color-adjust',
    'font-family: ui-sans-serif',
  ],
  'It is a method of the app’s own with the same name': ['bytes()'],
};
