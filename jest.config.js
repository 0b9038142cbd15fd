const moduleNameMapper = { '^@/(.*)$': '<rootDir>/src/$1' };

const untranspiledPackages = [
  '(jest-)?react-native.*',
  '@react-native.*',
  '@react-navigation/.*',
  'expo.*',
  '@expo.*',
  '@shopify/.*',
  '@exodus/.*',
  '@hookform/.*',
  'd3-.*',
  'internmap',
  'proj4/lib',
  'react-error-boundary',
];
const transformIgnorePatterns = [`/node_modules/(?!(${untranspiledPackages.join('|')})/)`];

const core = {
  displayName: 'core',
  testEnvironment: 'node',
  roots: ['<rootDir>/src', '<rootDir>/scripts'],
  testMatch: ['**/__tests__/**/*.spec.ts'],
  transform: {
    '\\.m?[jt]sx?$': ['babel-jest', { caller: { name: 'metro', platform: 'ios', isServer: true } }],
  },
  transformIgnorePatterns,
  moduleNameMapper,
};

const screensOn = (platform) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  roots: ['<rootDir>/src'],
  testMatch: ['**/__tests__/**/*.spec.tsx'],
  // With React Compiler, as the app is built.
  transform: Object.fromEntries(
    ['\\.[jt]sx?$', '\\.mjs$'].map((pattern) => [
      pattern,
      [
        'babel-jest',
        { caller: { name: 'metro', bundler: 'jest', platform, supportsReactCompiler: true } },
      ],
    ]),
  ),
  transformIgnorePatterns,
  moduleNameMapper: {
    ...moduleNameMapper,
    // As Metro resolves it. The prebuilt copy's gestures are not worklets.
    '^react-native-gesture-handler/ReanimatedSwipeable$':
      'react-native-gesture-handler/src/components/ReanimatedSwipeable',
  },
  setupFiles: ['<rootDir>/jest.setup.js'],
});

module.exports = { projects: [core, screensOn('ios'), screensOn('android')], testTimeout: 60_000 };
