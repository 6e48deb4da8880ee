const { defineConfig } = require('eslint/config');
const expo = require('eslint-config-expo/flat');
const prettier = require('eslint-config-prettier/flat');

const LAYERS = ['core', 'domain', 'application', 'infrastructure', 'presentation'];
const TESTS = ['**/__tests__/**', 'test/**'];
const NOT_SHIPPED = { regex: '^(\\.\\./)+(dev|test|bench)/', message: 'Shipped code never imports dev/ or test/.' };
const USE_EFFECT_EVENT = {
  name: 'react',
  importNames: ['useEffectEvent'],
  message: 'In React 19.2 it keeps a stale closure inside memo() components. Use useLatestCallback.',
};

/** `files` may import the layers in `allowed`, by alias or by path, and no other. */
function mayImport(files, allowed, { ignores = [], packages } = {}) {
  const refused = [...LAYERS, 'functions', 'tools'].filter((layer) => !allowed.includes(layer)).join('|');
  const patterns = [
    NOT_SHIPPED,
    { regex: `^(@|(\\.\\./)+(src/)?)(${refused})/`, message: `This folder may import only ${allowed.join(', ')}.` },
    ...(packages ? [{ regex: packages, message: 'This layer runs without the phone or the server.' }] : []),
  ];
  return {
    files,
    ignores: [...TESTS, ...ignores],
    rules: { 'no-restricted-imports': ['error', { patterns, paths: [USE_EFFECT_EVENT] }] },
  };
}

module.exports = defineConfig([
  { ignores: ['dist', 'functions/lib', 'dev/.state', 'dev/.cache', '.expo'] },
  expo,
  prettier,
  {
    rules: {
      // tsc and the test runners resolve every import already, far faster than these rules do.
      'import/namespace': 'off',
      'import/named': 'off',
      'import/default': 'off',
      'import/export': 'off',
      'import/no-unresolved': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
    },
  },
  {
    files: ['**/*.ts', '**/*.tsx'],
    ignores: TESTS,
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      '@typescript-eslint/no-explicit-any': 'error',
    },
  },
  { files: TESTS, languageOptions: { globals: { jest: 'readonly' } } },
  { files: ['*.js', 'dev/**/*.{js,mjs}'], languageOptions: { globals: { __dirname: 'readonly' } } },
  { ignores: ['src/**'], rules: { 'expo/no-dynamic-env-var': 'off', 'expo/no-env-var-destructuring': 'off' } },
  mayImport(['src/core/**'], ['core'], { packages: '^(react|expo|firebase|node:)' }),
  mayImport(['src/domain/**'], ['core', 'domain'], { packages: '^(react|expo|firebase|node:)' }),
  mayImport(['src/application/**'], ['core', 'domain', 'application'], { packages: '^(react-native|expo|firebase)' }),
  mayImport(['src/infrastructure/**'], ['core', 'domain', 'infrastructure']),
  mayImport(['src/presentation/**'], ['core', 'domain', 'application', 'presentation'], {
    ignores: ['src/presentation/bootstrap/**'],
  }),
  mayImport(['src/presentation/bootstrap/**'], LAYERS),
  mayImport(['functions/**'], ['core', 'domain', 'functions']),
  mayImport(['tools/**'], ['core', 'domain', 'tools']),
]);
