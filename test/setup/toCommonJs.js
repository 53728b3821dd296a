const { transformSync } = require('esbuild');

/** A Jest transformer for pdf.js, on which Babel would spend half a minute. */
exports.process = source => transformSync(source, { format: 'cjs', logLevel: 'error' });
