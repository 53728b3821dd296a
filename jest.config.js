const untranspiled = ['(jest-)?@?react-native[^/]*', '@react-navigation', '[^/]+-react-native', 'standard-navigation'];

/** Jest runs everything as CommonJS. From fontkit on, these belong to PDFKit. */
const esModules = [
  'plist',
  'unpdf',
  '@exodus/bytes',
  'fontkit',
  '@noble/[^/]+',
  'brotli',
  'dfa',
  'linebreak',
  'png-js',
  'restructure',
  'unicode-[^/]+',
];

const libraries = {
  // unpdf exports its pdf.js only to `import`.
  moduleNameMapper: { '^unpdf/pdfjs$': '<rootDir>/node_modules/unpdf/dist/pdfjs.mjs' },
  transform: {
    [`node_modules/(${esModules.join('|')})/.*\\.m?js$`]: '<rootDir>/test/setup/toCommonJs.js',
    '\\.(m?js|tsx?)$': 'babel-jest',
  },
  transformIgnorePatterns: [`node_modules/(?!(${[...untranspiled, ...esModules].join('|')})/)`],
};

module.exports = {
  // On a cold cache the first screen test also compiles React Native.
  testTimeout: 300_000,
  projects: [
    {
      ...libraries,
      displayName: 'logic',
      testMatch: ['<rootDir>/test/{utils,modules,project}/**/*.test.ts'],
      setupFiles: ['<rootDir>/test/setup/seed.ts'],
    },
    {
      ...libraries,
      displayName: 'phone',
      preset: '@react-native/jest-preset',
      testMatch: ['<rootDir>/test/{platform,screens}/**/*.test.{ts,tsx}'],
    },
  ],
};
