const { TestEnvironment } = require('jest-environment-node');

/** One failure settles a mutant. Jest's own `bail` stops only between files. */
module.exports = class UntilFirstFailure extends TestEnvironment {
  handleTestEvent({ name, test }) {
    if (name === 'test_fn_failure') this.hasFailed = true;
    if (name === 'test_start' && this.hasFailed) test.mode = 'skip';
  }
};
