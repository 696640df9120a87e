const reactNativeConfig = require('@react-native/eslint-config/flat');
const { importX } = require('eslint-plugin-import-x');

// Code that also runs under React DOM. It imports only itself and these packages, so it cannot reach React Native.
const platformNeutralPaths = [
  'src/features/*/api/**',
  'src/shared/api/**',
  'src/shared/createRequiredContext.ts',
  'src/shared/device/{core,media}.ts',
  'src/shared/storage/localFileErrors.ts',
];
const platformNeutralPackages = [
  '@tanstack/react-query',
  'axios',
  'date-fns',
  'lodash.throttle',
  'p-limit',
  'react',
  'zod',
];

module.exports = [
  { ignores: ['android', 'ios', 'build', 'server', '**/*.gen.ts'] },
  ...reactNativeConfig,
  {
    rules: {
      'react/react-in-jsx-scope': 'off',
      'no-void': ['error', { allowAsStatement: true }],
    },
  },
  {
    files: [
      '{src,office}/**/*.{ts,tsx}',
      'dev/**/*.{ts,tsx}',
      'scripts/**/*.ts',
    ],
    rules: {
      '@typescript-eslint/explicit-function-return-type': [
        'error',
        { allowExpressions: true },
      ],
      '@typescript-eslint/no-explicit-any': 'error',
    },
  },
  {
    files: ['{src,office}/**/*.{ts,tsx}'],
    plugins: { 'import-x': importX },
    settings: importX.flatConfigs.typescript.settings,
    rules: {
      'import-x/no-cycle': ['error', { ignoreExternal: true }],
      'import-x/no-restricted-paths': [
        'error',
        {
          basePath: __dirname,
          zones: [
            { target: 'src', from: ['dev', 'office', 'test'] },
            {
              target: 'office',
              from: ['dev', 'test', 'src/app', 'src/native'],
            },
            { target: 'office/!(app)/**', from: 'office/app' },
            { target: 'office/{shared,i18n}/**', from: 'office/features' },
            { target: 'src/!(native)/**', from: 'src/native' },
            { target: 'src/!(app)/**', from: 'src/app' },
            { target: 'src/{shared,i18n,native}/**', from: 'src/features' },
            {
              target: platformNeutralPaths,
              from: `${__dirname}/src/**`,
              except: [`${__dirname}/{${platformNeutralPaths.join()}}`],
              message: 'An api module imports only platformNeutralPaths.',
            },
          ],
        },
      ],
    },
  },
  {
    files: ['{src,office}/features/**/*.{ts,tsx}'],
    ignores: ['src/features/*/api/**', 'src/features/uploads/queue/**'],
    rules: {
      'no-restricted-properties': [
        'error',
        ...['get', 'post', 'put', 'patch', 'delete'].map(property => ({
          object: 'api',
          property,
          message: "A request belongs in its feature's api directory.",
        })),
      ],
    },
  },
  {
    // A release build shows no console, so a failure goes to `logFailure`.
    files: ['src/**/*.{ts,tsx}'],
    ignores: ['src/shared/failureLog/index.ts'],
    rules: {
      'no-restricted-globals': ['error', 'console'],
    },
  },
  {
    files: ['office/**/*.{ts,tsx}'],
    rules: {
      'react-native/no-inline-styles': 'off',
      'react/no-danger': 'error',
      'react/no-unstable-nested-components': ['error', { allowAsProps: true }],
    },
  },
  {
    files: platformNeutralPaths,
    rules: {
      '@typescript-eslint/no-restricted-imports': [
        'error',
        {
          patterns: [
            {
              regex: `^(?!\\.|(${platformNeutralPackages.join('|')})$)`,
              allowTypeImports: true,
              message: 'An api module imports only platformNeutralPackages.',
            },
          ],
        },
      ],
    },
  },
];
