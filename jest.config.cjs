// Jest runs the tests that need React Native. Vitest runs the rest.
const config = {
  preset: '@react-native/jest-preset',
  roots: ['<rootDir>/src'],
  testMatch: ['**/*.native.test.{ts,tsx}', '**/src/platform/phone/**/*.test.ts'],
  resolver: 'react-native-reanimated/jest/resolver.js',
  // Jest misreads this package's `exports`, which has a pattern with two stars.
  moduleNameMapper: { '^chrono-node/(\\w+)$': '<rootDir>/node_modules/chrono-node/dist/cjs/locales/$1/index.js' },
  setupFilesAfterEnv: ['<rootDir>/src/platform/phone/testing/setup.ts'],
  // As under Metro, every library passes through Babel: many ship only ES modules.
  transform: { '\\.(mjs|jsx)$': 'babel-jest' },
  transformIgnorePatterns: ['/node_modules/(@babel|@?jest[^/]*|react|react-reconciler|test-renderer)/'],
  cacheDirectory: '<rootDir>/.cache/jest',
  // With a cold cache, the first test to open a lazy screen also waits for Babel.
  testTimeout: 300_000,
};

module.exports = async () => {
  const { writeNoticesIfStale } = await import('./scripts/builds/notices.js');
  await writeNoticesIfStale();
  return config;
};
