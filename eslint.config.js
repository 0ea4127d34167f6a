const expo = require('eslint-config-expo/flat');
const { defineConfig, globalIgnores } = require('eslint/config');
const typescript = require('typescript-eslint');

/** Each may import only from those after it. */
const LAYERS = [
  ['app'],
  ['src/simulator'],
  ['src/components'],
  ['src/stores'],
  ['src/services/tracker'],
  ['src/services/storage'],
  ['src/services/rules'],
  ['src/services/apps'],
  ['src/native'],
  ['src/design', 'src/i18n'],
  ['modules'],
];
const DEVELOPMENT = ['tools', 'tests', 'e2e', 'bench'];

const zones = LAYERS.map((target, index) => ({
  target,
  from: [...DEVELOPMENT, ...LAYERS.slice(0, index).flat()],
  message: 'Imports run down the layers in eslint.config.js.',
}));

const TIMERS = [
  'setTimeout',
  'setInterval',
  'setImmediate',
  'requestAnimationFrame',
  'requestIdleCallback',
];
const LOCAL_TIME =
  '/^((get|set)(FullYear|Month|Date|Day|Hours|Minutes|Seconds|TimezoneOffset)|toLocale.*String|to(Date|Time)String)$/';

module.exports = defineConfig([
  globalIgnores(['android', 'dist', '.cache', '.expo', 'test-results']),
  expo,
  {
    files: ['**/*.ts', '**/*.tsx'],
    extends: [typescript.configs.recommended],
    settings: { 'import/resolver': { typescript: true } },
    rules: {
      'import/no-restricted-paths': ['error', { zones }],
      'import/order': [
        'error',
        {
          groups: ['builtin', 'external', 'internal', ['parent', 'sibling', 'index']],
          'newlines-between': 'always',
          alphabetize: { order: 'asc', caseInsensitive: true },
        },
      ],
      '@typescript-eslint/no-unused-vars': [
        'error',
        { argsIgnorePattern: '^_', ignoreRestSiblings: true },
      ],
    },
  },
  {
    files: ['*.ts', '{app,src,modules,tools}/**/*.{ts,tsx}'],
    languageOptions: { parserOptions: { projectService: true } },
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      '@typescript-eslint/no-floating-promises': 'error',
    },
  },
  {
    // The tracker runs with no screen: timers don't fire there, and Hermes keeps a stale time zone.
    files: ['src/services/**', 'src/native/localTime.ts'],
    rules: {
      'no-restricted-globals': ['error', ...TIMERS, 'performance', 'Intl', 'globalThis'],
      'no-restricted-imports': ['error', 'react', 'react-native', 'expo-router'],
      'no-restricted-syntax': [
        'error',
        ...[
          `MemberExpression[property.name=${LOCAL_TIME}]`,
          'MemberExpression[object.name="Date"][property.name="now"]',
          'NewExpression[callee.name="Date"][arguments.length!=1]',
        ].map((selector) => ({ selector, message: 'Take the time from the bridge’s clock.' })),
      ],
    },
  },
  {
    // Jest's mock factories are hoisted above the imports.
    files: ['tests/**'],
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
  { files: ['*.js'], languageOptions: { globals: { __dirname: 'readonly' } } },
]);
