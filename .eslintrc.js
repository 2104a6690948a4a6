// Imports point one way, from the first of these layers to the last.
const LAYERS = [
  ['navigation'],
  ['screens'],
  ['components'],
  ['hooks', 'context'],
  ['design-system'],
  ['services'],
  ['storage'],
  ['platform'],
  ['domain', 'content'],
];

const folders = (names) => names.map((name) => `./src/${name}`);

const zones = [
  ...LAYERS.slice(1).map((layer, above) => ({
    target: folders(layer),
    from: folders(LAYERS.slice(0, above + 1).flat()),
  })),
  { target: folders(['navigation', 'screens', 'components', 'hooks', 'context', 'design-system']), from: './src/storage' },
];

const BANNED_SYNTAX = ['ForInStatement', 'LabeledStatement', 'WithStatement'];

// Node and Chromium have these, so no test would notice that the phones' engine does not.
const MISSING_IN_HERMES = [
  'MemberExpression[property.name="toSorted"]',
  'MemberExpression[object.name=/^(Object|Map)$/][property.name="groupBy"]',
  'Identifier[name="TextDecoder"]',
].map((selector) => ({ selector, message: 'Hermes, the JavaScript engine on the phones, lacks this.' }));

module.exports = {
  root: true,
  extends: ['airbnb', 'airbnb/hooks', 'plugin:react/jsx-runtime', 'plugin:react-native-a11y/basic'],
  parser: '@babel/eslint-parser',
  env: { es2022: true },
  ignorePatterns: ['dist/', 'build/', 'coverage/', 'ios/', 'android/', 'vendor/', '!.eslintrc.js'],
  rules: {
    'max-len': ['error', 120, { ignoreUrls: true, ignoreStrings: true, ignoreTemplateLiterals: true }],
    'object-curly-newline': ['error', { multiline: true, consistent: true }],
    // Statements reach the database in order, so loops that await are the norm here.
    'no-await-in-loop': 'off',
    'no-restricted-syntax': ['error', ...BANNED_SYNTAX],
    'import/prefer-default-export': 'off',
    'import/no-restricted-paths': ['error', { zones }],
    // The resolver cannot read `exports` maps. Metro, Vite and Node each fail on a bad package path.
    'import/no-unresolved': ['error', { ignore: ['^[^.]', '\\?'] }],
    'import/extensions': ['error', 'never', { mjs: 'always', json: 'always', ttf: 'always' }],
    'react/jsx-filename-extension': ['error', { extensions: ['.js'] }],
    'react/jsx-props-no-spreading': 'off',
    'react/jsx-no-bind': ['error', { allowArrowFunctions: true, allowFunctions: true }],
    'react/jsx-one-expression-per-line': 'off',
    'react/require-default-props': ['error', { functions: 'defaultArguments' }],
    'react-native-a11y/has-accessibility-hint': 'off',
  },
  overrides: [
    {
      files: ['src/**', 'App.js'],
      excludedFiles: ['*.web.js'],
      rules: { 'no-restricted-syntax': ['error', ...BANNED_SYNTAX, ...MISSING_IN_HERMES] },
    },
    {
      files: ['src/domain/**'],
      rules: { 'no-restricted-imports': ['error', { patterns: ['react', '*react-native*'] }] },
    },
    {
      files: ['web/**', '**/*.web.js', 'e2e/**', 'bench/**', 'scripts/**'],
      env: { browser: true },
    },
    {
      files: ['web/**', '**/*.web.js', '**/*.mjs', '__tests__/**', 'bench/**', '*.config.js'],
      excludedFiles: ['bin/**'],
      rules: { 'import/no-extraneous-dependencies': ['error', { devDependencies: true }] },
    },
    { files: ['bin/**', 'scripts/**', 'bench/**'], rules: { 'no-console': 'off' } },
    {
      files: ['__tests__/**'],
      extends: ['plugin:jest/recommended'],
      rules: {
        'global-require': 'off',
        'jest/no-export': 'off',
        'jest/expect-expect': ['error', { assertFunctionNames: ['expect*', 'see*', '*.see*', 'fc.assert'] }],
      },
    },
  ],
};
