require('react-native-gesture-handler/jestSetup');

jest.mock('react-native-worklets', () => require('react-native-worklets/src/mock'));
jest.mock('react-native-reanimated', () => require('react-native-reanimated/mock'));
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);

// A phone has no Buffer, and @exodus/bytes chooses its code by that when it is first loaded.
const { Buffer } = globalThis;
delete globalThis.Buffer;
require('@exodus/bytes/encoding.js');
require('@exodus/bytes/utf8.js');
globalThis.Buffer = Buffer;
