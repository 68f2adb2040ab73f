import js from '@eslint/js';
import react from 'eslint-plugin-react';
import hooks from 'eslint-plugin-react-hooks';
import globals from 'globals';

const PRIVATE_PATHS = {
  regex: '^[^.#].*/(lib|build|dist|src|Libraries)/',
  message: 'Import a library by its documented name: its folders change with any upgrade.',
};
const restrict = (...patterns) => ({ 'no-restricted-imports': ['error', { patterns: [PRIVATE_PATHS, ...patterns] }] });
const forbid = (regex, message) => restrict({ regex, message });
const appLayer = (folders, above) => ({
  files: folders.map((folder) => `app/src/${folder}/**`),
  ignores: ['**/*.test.js', '**/testing/**'],
  rules: forbid(
    `^\\.\\./(\\.\\./)*(${above.join('|')}|server)/`,
    'Imports run one way: screens → components → context → services → core.',
  ),
});

export default [
  { ignores: ['dist', 'test-results', 'app/dist', 'app/.expo', 'app/android', 'app/ios'] },
  js.configs.recommended,
  {
    rules: {
      eqeqeq: ['error', 'smart'],
      'prefer-const': ['error', { destructuring: 'all' }],
      'no-unused-vars': ['error', { ignoreRestSiblings: true }],
    },
  },
  { ignores: ['**/*.test.js'], rules: restrict() },
  { ignores: ['app/src/**', 'core/**'], languageOptions: { globals: globals.node } },
  { files: ['e2e/**', 'bench/**'], languageOptions: { globals: globals.browser } },
  { files: ['server/**'], rules: forbid('^(\\.\\./)+app/', 'The server shares code with the app only through core.') },
  {
    files: ['server/platform/**'],
    ignores: ['**/*.test.js'],
    rules: forbid(
      '^(\\.\\./)+(app|features|installation)\\b',
      'The platform imports no feature: features register with it.',
    ),
  },
  {
    files: ['core/**'],
    ignores: ['**/*.test.js', '**/testing/**'],
    rules: {
      ...forbid('^(node:|react|expo|(\\.\\./)+(app|server)/)', 'core has no I/O and no React.'),
      'no-restricted-syntax': [
        'error',
        {
          selector:
            'MemberExpression[object.name="Date"][property.name="now"], NewExpression[callee.name="Date"][arguments.length=0]',
          message: 'core has no clock of its own: pass it `now`.',
        },
      ],
    },
  },
  { files: ['core/**/*.test.js'], languageOptions: { globals: globals.node } },
  {
    files: ['app/**'],
    plugins: { react, 'react-hooks': hooks },
    languageOptions: {
      parserOptions: { ecmaFeatures: { jsx: true } },
      globals: { ...globals['shared-node-browser'], __DEV__: 'readonly', process: 'readonly', require: 'readonly' },
    },
    rules: {
      'react/jsx-uses-vars': 'error',
      'react/jsx-no-undef': 'error',
      'react/jsx-key': 'error',
      'react-hooks/rules-of-hooks': 'error',
      'react-hooks/exhaustive-deps': 'error',
    },
  },
  {
    files: ['app/src/**'],
    ignores: ['app/src/constants/**', '**/*.test.js'],
    rules: {
      'no-console': 'error',
      'no-restricted-syntax': [
        'error',
        {
          selector: 'Literal[value=/^(#[\\da-f]{3,8}$|rgba?\\()/i]',
          message: 'Colours are spelled only in constants/theme.js.',
        },
      ],
    },
  },
  appLayer(['components'], ['screens', 'navigation']),
  appLayer(['context'], ['screens', 'navigation', 'components']),
  appLayer(['services', 'utils', 'constants', 'config'], ['screens', 'navigation', 'components', 'context']),
  { files: ['app/**/*.web.js'], languageOptions: { globals: globals.browser } },
  {
    files: ['app/**/*.test.js', 'app/**/testing/**'],
    languageOptions: { globals: { ...globals.jest, ...globals.node } },
  },
];
