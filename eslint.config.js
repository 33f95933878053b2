const expo = require('eslint-config-expo/flat');
const { defineConfig } = require('eslint/config');

/** Each layer imports only from those after it. */
const LAYERS = [
  'components',
  'hooks',
  'theme',
  'actions',
  'storage',
  'device',
  'export',
  'plot',
  'project',
  'audio',
];
const PURE = ['export', 'project', 'audio'];
const PLATFORM = { regex: '^(react|expo|@react-native|@shopify)', message: 'This folder is pure.' };

module.exports = defineConfig([
  { ignores: ['dist', 'android', 'ios', '.expo', 'test-results'] },
  expo,
  { files: ['**/*.js'], languageOptions: { globals: { __dirname: 'readonly' } } },
  { files: ['src/**'], rules: { 'import/no-cycle': ['error', { ignoreExternal: true }] } },
  LAYERS.slice(1).map((layer, i) => {
    const above = {
      regex: `^(@/src/|(\\.\\./)+(src/)?)(${LAYERS.slice(0, i + 1).join('|')})(/|$)`,
      message: 'Imports run one way.',
    };
    const patterns = PURE.includes(layer) ? [above, PLATFORM] : [above];
    return { files: [`src/${layer}/**`], rules: { 'no-restricted-imports': ['error', { patterns }] } };
  }),
]);
