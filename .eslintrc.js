const notInHermes = 'Hermes lacks it, and Node hides that.';
const offline = 'Nothing leaves the device.';

/** Imports run one way: screens → context and components → modules → utils. */
const zones = [
  { target: './src', from: ['./dev', './test', './web'] },
  { target: './src/utils', from: './src', except: ['./utils'] },
  { target: './src/modules', from: './src', except: ['./modules', './utils'] },
  { target: './src/components', from: ['./src/screens', './src/context'] },
  { target: './src/components', from: './src/modules', except: ['./inputs'] },
  { target: './src/context', from: ['./src/screens', './src/components'] },
  {
    target: ['./src/screens/**', './src/context/!(ServicesProvider.tsx)', './src/modules/!(platform)/**'],
    from: './src/modules/platform',
    message: 'Only the services provider imports the platform.',
  },
  ...require('node:fs')
    .readdirSync(`${__dirname}/src/modules`)
    .map(name => ({
      target: ['./src/!(modules)/**', `./src/modules/!(${name})/**`],
      from: `./src/modules/${name}`,
      except: ['./index.ts'],
      message: 'A module has one door, its index.ts.',
    })),
];

module.exports = {
  root: true,
  extends: '@react-native',
  plugins: ['import'],
  ignorePatterns: ['dist', 'build', 'coverage', 'test-results', 'vendor', '!.*.js'],
  settings: { 'import/resolver': { typescript: true } },
  rules: {
    'import/order': [
      'error',
      {
        groups: [['builtin', 'external'], 'internal', 'parent', 'sibling'],
        pathGroups: [{ pattern: '@/**', group: 'internal' }],
        pathGroupsExcludedImportTypes: [],
        alphabetize: { order: 'asc', caseInsensitive: true },
      },
    ],
  },
  overrides: [
    { files: ['*.mts'], parser: '@typescript-eslint/parser' },
    {
      files: ['*.mjs'],
      parser: 'espree',
      parserOptions: { ecmaVersion: 'latest', sourceType: 'module' },
      env: { node: true, browser: true, es2022: true },
    },
    {
      files: ['src/**'],
      rules: {
        '@typescript-eslint/explicit-module-boundary-types': 'error',
        '@typescript-eslint/no-explicit-any': 'error',
        'import/no-restricted-paths': ['error', { zones }],
        'no-console': 'error',
        'no-restricted-globals': [
          'error',
          ...['fetch', 'XMLHttpRequest', 'WebSocket', 'EventSource'].map(name => ({ name, message: offline })),
          ...['crypto', 'structuredClone'].map(name => ({ name, message: notInHermes })),
        ],
        'no-restricted-properties': [
          'error',
          ...['PluralRules', 'RelativeTimeFormat', 'ListFormat', 'Locale', 'Segmenter'].map(property => ({
            object: 'Intl',
            property,
            message: notInHermes,
          })),
          ...['toSorted', 'formatToParts'].map(property => ({ property, message: notInHermes })),
          ...['fetch', 'sendBeacon'].map(property => ({ property, message: offline })),
        ],
        'no-restricted-syntax': [
          'error',
          { selector: 'Property[key.name=/^(signDisplay|notation)$/]', message: notInHermes },
        ],
      },
    },
    {
      files: ['src/modules/**', 'src/utils/**'],
      excludedFiles: ['src/modules/platform/**'],
      rules: {
        'no-restricted-imports': [
          'error',
          { patterns: [{ group: ['react', 'react-*', '@react-*/*'], message: 'Logic runs without React.' }] },
        ],
      },
    },
  ],
};
