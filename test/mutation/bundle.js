const { buildSync } = require('esbuild');
const { randomUUID } = require('node:crypto');

const thisProcess = randomUUID();

/** Jest loads every module anew for each mutant, which takes seconds. One bundle takes a fraction of that. */
module.exports = {
  getCacheKey: () => thisProcess,
  process(_, path) {
    const { outputFiles } = buildSync({ entryPoints: [path], bundle: true, platform: 'node', write: false });
    return { code: outputFiles[0].text };
  },
};
