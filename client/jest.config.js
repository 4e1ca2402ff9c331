const path = require('node:path');
const preset = require('jest-expo/jest-preset');

const lucide = path.dirname(require.resolve('lucide-react-native'));

module.exports = {
  preset: 'jest-expo',
  testMatch: ['<rootDir>/test/native/**/*.test.{ts,tsx}'],
  testTimeout: 120_000,
  resolver: 'react-native-worklets/jest/resolver',
  setupFiles: ['react-native-gesture-handler/jestSetup', '<rootDir>/test/native/support/setup.js'],
  moduleNameMapper: {
    '\\.css$': '<rootDir>/test/native/support/no-styles.js',
    '^@/(.*)$': '<rootDir>/src/$1',
    '^lucide-react-native/icons/(.*)$': `${lucide}/icons/$1.js`,
    // The React Native entry of axios is an ES module.
    '^axios$': require.resolve('axios'),
  },
  transformIgnorePatterns: preset.transformIgnorePatterns.map((pattern) =>
    pattern.replace('(?!(', '(?!(flatbush|flatqueue|nativewind|@maplibre|@shopify|'),
  ),
};
