const PUBLISHED_UNCOMPILED = [
  '@react-native[^/]*',
  'react-native[^/]*',
  '@react-navigation',
  '@gorhom',
  '@shopify/flash-list',
  '@exodus/bytes',
  'dom(elementtype|handler|utils|-serializer)',
  'entities',
  'expo-checkbox',
  'hpke',
  'htmlparser2',
  'image-meta',
  'mime',
  'standard-navigation',
];

module.exports = {
  preset: '@react-native/jest-preset',
  resolver: 'react-native-reanimated/jest/resolver',
  roots: ['<rootDir>/test/native'],
  // The source, as Metro takes it: the worklets of the compiled form do not work.
  moduleNameMapper: { '^@gorhom/bottom-sheet$': '@gorhom/bottom-sheet/src' },
  transform: { '\\.mjs$': 'babel-jest' },
  transformIgnorePatterns: [`node_modules/(?!(${PUBLISHED_UNCOMPILED.join('|')})/)`],
  setupFiles: ['react-native-gesture-handler/jestSetup', '@shopify/flash-list/jestSetup'],
  setupFilesAfterEnv: ['<rootDir>/test/native/support/setup.ts'],
  // The first test of a file also waits for Babel.
  testTimeout: 300_000,
  maxWorkers: 1,
};
