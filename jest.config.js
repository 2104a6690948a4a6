const SHIPPED_AS_SOURCE = [
  '@?react-native[^/]*',
  '@react-navigation',
  'standard-navigation',
  '@sayem314',
  'react-error-boundary',
  'nanoid',
  'd3-[^/]*',
  'internmap',
];

module.exports = {
  preset: '@react-native/jest-preset',
  roots: ['<rootDir>/__tests__', '<rootDir>/src', '<rootDir>/e2e'],
  testMatch: ['<rootDir>/__tests__/**/*.test.js'],
  setupFiles: ['react-native-gesture-handler/jestSetup'],
  setupFilesAfterEnv: ['<rootDir>/__tests__/support/eachTest.js'],
  transform: { '\\.mjs$': 'babel-jest' },
  transformIgnorePatterns: [`node_modules/(?!(${SHIPPED_AS_SOURCE.join('|')})/)`],
  globalSetup: '<rootDir>/__tests__/support/forgetStatements.js',
  // `npm run check:sql` sees only the statements that some test has run.
  collectCoverageFrom: ['src/storage/**', '!src/storage/database.js'],
  coverageThreshold: { global: { functions: 100 } },
  coverageReporters: ['text'],
  testTimeout: 120000,
  // Finished test files pile up to gigabytes, which take longer to free than Jest waits for a worker to exit.
  workerIdleMemoryLimit: '600MB',
};
