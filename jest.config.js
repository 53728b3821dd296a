const untranspiled = [
  '(jest-)?@?react-native[^/]*',
  '@react-navigation',
  '[^/]+-react-native',
  'standard-navigation',
  'unpdf',
  '@exodus/bytes',
];

// Jest runs everything as CommonJS, and unpdf exports its pdf.js only to `import`.
const moduleNameMapper = { '^unpdf/pdfjs$': '<rootDir>/node_modules/unpdf/dist/pdfjs.mjs' };
const pdfJs = { 'pdfjs\\.mjs$': '<rootDir>/test/setup/toCommonJs.js' };

module.exports = {
  // On a cold cache the first screen test also compiles React Native.
  testTimeout: 300_000,
  projects: [
    {
      displayName: 'logic',
      moduleNameMapper,
      testMatch: ['<rootDir>/test/{utils,modules,project}/**/*.test.ts'],
      transform: { ...pdfJs, '\\.(m?js|ts)$': 'babel-jest' },
      transformIgnorePatterns: ['node_modules/(?!(plist|unpdf|@exodus/bytes)/)'],
      setupFiles: ['<rootDir>/test/setup/seed.ts'],
    },
    {
      displayName: 'phone',
      moduleNameMapper,
      preset: '@react-native/jest-preset',
      testMatch: ['<rootDir>/test/{platform,screens}/**/*.test.{ts,tsx}'],
      transform: { ...pdfJs, '\\.mjs$': 'babel-jest' },
      transformIgnorePatterns: [`node_modules/(?!(${untranspiled.join('|')})/)`],
    },
  ],
};
