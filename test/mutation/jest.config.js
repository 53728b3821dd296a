module.exports = {
  testMatch: ['**/test/mutation/law.ts'],
  transform: { '\\.ts$': require.resolve('./bundle.js') },
  testEnvironment: require.resolve('./UntilFirstFailure.js'),
  sandboxInjectedGlobals: ['Math'],
};
