const { builtinModules } = require('node:module');

const javascript = require('@eslint/js');
const { createTypeScriptImportResolver } = require('eslint-import-resolver-typescript');
const { importX } = require('eslint-plugin-import-x');
const jest = require('eslint-plugin-jest');
const reactHooks = require('eslint-plugin-react-hooks');
const { defineConfig, globalIgnores } = require('eslint/config');
const globals = require('globals');
const typescript = require('typescript-eslint');

const restrictedApiRules = require('./dev/lint/restricted-apis');
const importZones = require('./dev/lint/import-zones');

const noDirectoryCycle = require('./dev/lint/no-directory-cycle');

const testFiles = ['**/*.test.{ts,tsx}'];

const nodeModules = {
  // The app depends on the npm package named `buffer`.
  regex: `^(node:.*|${builtinModules.filter((name) => name !== 'buffer').join('|')})$`,
  message: 'Node modules do not exist on the phone.',
};
const reactModules = {
  regex: '^(react|react-native.*|expo.*)(/.*)?$',
  message: 'This layer is independent of React and of native modules.',
};
const watermelonModules = { regex: '^@nozbe/', message: 'Only database/ imports WatermelonDB.' };
const iconIndex = { regex: '^lucide-react-native$', allowTypeImports: true, message: 'Import /icons/NAME.' };

const unpublishedWrites = {
  regex: '/(transaction|store-changes|secrets|integration-snapshot|store-sync|commit-changes)$',
  importNamePattern: '^(runTransaction|applyChanges|commitWithSecrets|publishChanges|store[A-Z].*)$',
  message: 'Write with commitChanges, which also updates notifications, widgets and the relay.',
};
const uiModules = { regex: '/(components|hooks|theme)/', message: 'An action has no React.' };

function restrictImports(directory, patterns) {
  return {
    files: [`${directory}/**/*.{ts,tsx}`],
    ignores: testFiles,
    rules: { '@typescript-eslint/no-restricted-imports': ['error', { patterns }] },
  };
}

module.exports = defineConfig(
  globalIgnores([
    '**/dist',
    '**/.expo',
    'output',
    '**/*.baseline.ts',
    '{apps/mobile,dev/phone}/{ios,android}',
  ]),
  javascript.configs.recommended,
  { files: ['**/*.js'], languageOptions: { sourceType: 'commonjs', globals: globals.node } },
  {
    files: ['**/*.{ts,tsx}'],
    extends: [typescript.configs.strict],
    plugins: { 'import-x': importX, local: { rules: { 'no-directory-cycle': noDirectoryCycle } } },
    settings: {
      'import-x/extensions': ['.ts', '.tsx'],
      'import-x/ignore': ['node_modules'],
      'import-x/resolver-next': [createTypeScriptImportResolver()],
    },
    rules: {
      eqeqeq: 'error',
      'no-nested-ternary': 'error',
      '@typescript-eslint/consistent-type-imports': ['error', { fixStyle: 'inline-type-imports' }],
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }],
    },
  },
  {
    files: ['{apps,packages,dev,bench}/**/*.{ts,tsx}'],
    ignores: testFiles,
    languageOptions: { parserOptions: { project: './tsconfig.json', tsconfigRootDir: __dirname } },
    rules: {
      '@typescript-eslint/await-thenable': 'error',
      '@typescript-eslint/explicit-module-boundary-types': 'error',
      '@typescript-eslint/no-floating-promises': 'error',
      '@typescript-eslint/no-misused-promises': 'error',
      '@typescript-eslint/switch-exhaustiveness-check': [
        'error',
        { considerDefaultExhaustiveForUnions: true },
      ],
    },
  },
  {
    files: ['{apps,packages}/**/*.{ts,tsx}'],
    ignores: testFiles,
    rules: {
      'local/no-directory-cycle': 'error',
      'import-x/no-cycle': ['error', { ignoreExternal: true }],
      'import-x/no-restricted-paths': ['error', { basePath: __dirname, zones: importZones }],
    },
  },
  {
    files: ['{apps/mobile/src,packages}/**/*.{ts,tsx}'],
    ignores: [...testFiles, 'packages/node-network/**'],
    rules: restrictedApiRules,
  },
  {
    files: ['{apps/mobile,dev}/**/*.{ts,tsx}'],
    plugins: { 'react-hooks': reactHooks },
    rules: { 'react-hooks/rules-of-hooks': 'error', 'react-hooks/exhaustive-deps': 'error' },
  },
  restrictImports('packages', [nodeModules, reactModules, watermelonModules]),
  restrictImports('apps/mobile/src', [nodeModules, watermelonModules, iconIndex]),
  restrictImports('packages/node-network', [reactModules, watermelonModules]),
  restrictImports('apps/mobile/src/{app,features,components,hooks}', [
    nodeModules,
    watermelonModules,
    iconIndex,
    unpublishedWrites,
  ]),
  restrictImports('apps/mobile/src/features/*/actions', [
    nodeModules,
    reactModules,
    watermelonModules,
    uiModules,
    unpublishedWrites,
  ]),
  restrictImports('apps/mobile/src/engine', [nodeModules, reactModules, watermelonModules]),
  restrictImports('apps/mobile/src/database', [nodeModules, reactModules]),
  { files: testFiles, extends: [jest.configs['flat/recommended']] },
);
