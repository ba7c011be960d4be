const expoConfig = require('eslint-config-expo/flat');
const { defineConfig, globalIgnores } = require('eslint/config');
const typescriptEslint = require('typescript-eslint');

const APP_DIRECTORIES = [
  'app',
  'assets',
  'components',
  'hooks',
  'lib',
  'modules',
];
const APP_FILES = ['index.ts', `{${APP_DIRECTORIES.join(',')}}/**/*.{ts,tsx}`];
const HERMES_MESSAGE = 'Hermes does not implement it.';

module.exports = defineConfig([
  globalIgnores(['**/dist', '**/.expo', 'android', 'ios', 'test-results']),
  expoConfig,
  {
    files: ['**/*.{ts,tsx,mts}'],
    extends: [typescriptEslint.configs.strict],
    rules: {
      // tsc checks imports, and resolves package exports that this plugin does not.
      'import/no-unresolved': 'off',
      'import/namespace': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
    },
  },
  {
    files: ['**/*.config.js'],
    languageOptions: { globals: { __dirname: 'readonly' } },
  },
  {
    files: APP_FILES,
    rules: {
      'no-console': 'error',
      'import/no-restricted-paths': [
        'error',
        {
          zones: [
            {
              target: ['index.ts', ...APP_DIRECTORIES],
              from: ['dev', 'test', 'e2e', 'server'],
            },
            { target: 'lib', from: ['app', 'components', 'hooks'] },
            { target: 'hooks', from: ['app', 'components'] },
            {
              target: ['app/*/*.tsx', 'components'],
              from: ['lib/api', 'lib/database'],
            },
          ],
        },
      ],
      'no-restricted-globals': [
        'error',
        ...['crypto', 'Buffer', 'Iterator'].map((name) => ({
          name,
          message: HERMES_MESSAGE,
        })),
      ],
      'no-restricted-properties': [
        'error',
        { property: 'toSorted', message: HERMES_MESSAGE },
        { object: 'Object', property: 'groupBy', message: HERMES_MESSAGE },
        { object: 'Map', property: 'groupBy', message: HERMES_MESSAGE },
        { object: 'Array', property: 'fromAsync', message: HERMES_MESSAGE },
      ],
      'no-restricted-syntax': [
        'error',
        {
          selector:
            'MemberExpression[object.type="CallExpression"][object.arguments.length=0][object.callee.property.name=/^(keys|values|entries)$/][property.name!="next"]',
          message: 'Hermes does not implement iterator helpers.',
        },
      ],
    },
  },
  {
    files: ['lib/domain/**'],
    rules: {
      'no-restricted-imports': [
        'error',
        { patterns: ['react', 'react-*', 'expo', 'expo-*'] },
      ],
    },
  },
  {
    files: ['server/src/**'],
    rules: {
      'import/no-restricted-paths': [
        'error',
        { zones: [{ target: 'server/src', from: ['server/training', 'dev'] }] },
      ],
    },
  },
]);
