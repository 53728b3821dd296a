const { transformSync } = require('esbuild');
const { pathToFileURL } = require('node:url');

/** A Jest transformer for libraries that ship only ES modules. Babel would spend half a minute on pdf.js. */
exports.process = (source, path) =>
  transformSync(source, { format: 'cjs', define: { 'import.meta.url': JSON.stringify(pathToFileURL(path)) } });
