const { readdirSync } = require('node:fs');
const { defineConfig } = require('eslint/config');
const expo = require('eslint-config-expo/flat');

// Each layer may import only from those after it.
const LAYERS = ['app', 'features', 'components', 'hooks', 'store', 'device', 'lib', 'constants'];

const upward = LAYERS.slice(1).map((layer, index) => ({
  target: `src/${layer}`,
  from: LAYERS.slice(0, index + 1).map((above) => `src/${above}`),
}));
const features = readdirSync('src/features');
const pastIndex = features.map((feature) => ({
  target: [
    'src/app',
    ...features.filter((other) => other !== feature).map((other) => `src/features/${other}`),
  ],
  from: `src/features/${feature}`,
  except: ['./index.ts'],
}));

const message = 'Use a control from src/components, which takes a double tap for one tap.';
const rawControls = [
  { regex: '^react-native$', importNamePattern: '^(Pressable|Touchable.*|Button|Switch)$', message },
  {
    group: ['react-native-gesture-handler'],
    importNamePattern: 'Pressable|Touchable|Button|Switch',
    message,
  },
  { group: ['react-native-paper'], allowImportNamePattern: '^PaperProvider$|Theme$', message },
];

module.exports = defineConfig([
  expo,
  { ignores: ['dist', 'build', 'android', 'ios', '.expo', 'test-results'] },
  { settings: { 'import/resolver': { typescript: true }, 'import/ignore': ['node_modules'] } },
  {
    files: ['**/*.ts', '**/*.tsx'],
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      '@typescript-eslint/no-explicit-any': 'error',
      'import/no-restricted-paths': ['error', { zones: [...upward, ...pastIndex] }],
      'import/order': [
        'error',
        {
          groups: [['builtin', 'external'], 'internal', ['parent', 'sibling', 'index']],
          pathGroups: [{ pattern: '@/**', group: 'internal' }],
          'newlines-between': 'always',
          alphabetize: { order: 'asc' },
        },
      ],
      'import/no-cycle': ['error', { ignoreExternal: true }],
      // Coordinates and notes must never reach a log.
      'no-console': 'error',
    },
  },
  {
    files: ['src/**/*.ts', 'src/**/*.tsx'],
    ignores: ['src/components/*/{spring-pressable,button,pill,banner,confirm-dialog}.tsx'],
    rules: { 'no-restricted-imports': ['error', { patterns: rawControls }] },
  },
  {
    files: ['src/**/*.ts', 'src/**/*.tsx'],
    ignores: ['src/lib/**'],
    rules: {
      'no-restricted-syntax': [
        'error',
        ...[
          'CatchClause[param=null]',
          'CallExpression[callee.property.name="catch"] > ArrowFunctionExpression[params.length=0]',
          'MemberExpression[property.name="allSettled"]',
        ].map((selector) => ({ selector, message: 'Pass the error to reportError or reportAs.' })),
      ],
    },
  },
  {
    files: ['src/lib/**', 'src/constants/**'],
    rules: {
      'no-restricted-imports': ['error', { patterns: ['react', 'react-*', 'expo*', '@react-*', 'zustand'] }],
    },
  },
  {
    files: ['*.js', 'scripts/**', 'bench/**', 'tests/**', 'src/**/*.test.js'],
    languageOptions: { globals: { ...require('globals').node, ...require('globals').jest } },
  },
]);
