require('react-native-gesture-handler/jestSetup');

jest.mock('react-native-worklets', () => require('react-native-worklets/src/mock'));
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);

// Native views, which only a phone can draw.
const mockView = (props) => require('react').createElement(require('react-native').View, props);
jest.mock('react-native-webview', () => ({
  WebView: (props) => mockView({ ...props, ref: undefined }),
}));
jest.mock('react-native-pdf', () => (props) => mockView({ ...props, testID: 'pdf' }));
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const box = (height) => () => ({ x: 0, y: 0, width: 400, height });
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: box(600),
    measureFirstChildLayout: box(600),
    measureItemLayout: box(48),
  };
});

// A phone has no Buffer, and @exodus/bytes chooses its code by that when it is first loaded.
const { Buffer } = globalThis;
delete globalThis.Buffer;
require('@exodus/bytes/encoding.js');
require('@exodus/bytes/utf8.js');
globalThis.Buffer = Buffer;
