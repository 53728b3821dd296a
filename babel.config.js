/** Hermes has no `import.meta`. pdf.js reads it only to find image decoders, which the app does not use. */
const emptyImportMeta = ({ types }) => ({
  visitor: {
    MetaProperty(path) {
      if (path.node.meta.name === 'import') path.replaceWith(types.objectExpression([]));
    },
  },
});

module.exports = {
  presets: ['module:@react-native/babel-preset'],
  plugins: [
    // The preset transforms neither zod's `export * as` nor the static blocks of pdf.js.
    '@babel/plugin-transform-export-namespace-from',
    '@babel/plugin-transform-class-static-block',
    emptyImportMeta,
    ['module-resolver', { cwd: __dirname, alias: { '@': './src' } }],
  ],
  // Metro turns `import()` into a call of its own, and Jest does not.
  env: { test: { plugins: ['@babel/plugin-transform-dynamic-import'] } },
};
