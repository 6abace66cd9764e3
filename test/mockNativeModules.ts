import 'react-native-gesture-handler/jestSetup';

jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'));
jest.mock('react-native-nitro-modules', () => ({ NitroModules: {} }));
jest.mock('react-native-audio-api', () => require('react-native-audio-api/mock'));
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('@gorhom/bottom-sheet', () => ({ __esModule: true, ...require('@gorhom/bottom-sheet/mock') }));
jest.mock('burnt', () => ({ toast: jest.fn() }));

// A phone has no Buffer. Finding Node's, this library would trust Expo's TextDecoder with more than UTF-8.
// It looks once, in whichever of its entry points is loaded first.
function mockWithoutBuffer(name: string): unknown {
  const { Buffer } = globalThis;
  globalThis.Buffer = undefined;
  const actual = jest.requireActual(name);
  globalThis.Buffer = Buffer;
  return actual;
}
jest.mock('@exodus/bytes/encoding-lite.js', () => mockWithoutBuffer('@exodus/bytes/encoding-lite.js'));
jest.mock('@exodus/bytes/base58.js', () => mockWithoutBuffer('@exodus/bytes/base58.js'));
jest.mock('@exodus/bytes/base64.js', () => mockWithoutBuffer('@exodus/bytes/base64.js'));
