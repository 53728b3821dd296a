export default {
  mutate: ['src/modules/{parameters,record,luxembourg,germany,household,estimate}/*.ts'],
  ignorePatterns: ['/*', '!/src', '!/dev', '!/test', '!/package.json', '!/tsconfig.json'],
  testRunner: 'jest',
  jest: { configFile: 'test/mutation/jest.config.js', enableFindRelatedTests: false },
  concurrency: 2,
  // A timeout counts as caught, so a busy machine must not cause one.
  timeoutMS: 40_000,
  thresholds: { high: 95, low: 90, break: 90 },
  reporters: ['progress', 'clear-text', 'html'],
  clearTextReporter: { reportTests: false, logTests: false },
  tempDirName: 'build/mutation/sandboxes',
  htmlReporter: { fileName: 'build/mutation/index.html' },
};
