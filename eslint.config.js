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

/** A function marked as a worklet, or a callback that Babel makes one of. */
const WORKLET = `:matches(
  :function[body.body.0.directive='worklet'],
  CallExpression[callee.name=/^(useAnimated.+|useDerivedValue|useFrameCallback|with[A-Z].+|.+OnUI.*)$/] > :function,
  CallExpression[callee.property.name=/^on[A-Z]/] > :function
)`.replace(/\s+/g, ' ');
const LOOP = ':matches(ForStatement, ForOfStatement, ForInStatement, WhileStatement, DoWhileStatement)';
const CLOSURE_IN_WORKLET_LOOP = {
  selector: `${WORKLET} ${LOOP} > :not(.init, .right) :function`,
  message:
    'On a phone, the functions that a worklet makes in a loop share its variables. Use forEach or map, or a named worklet.',
};

module.exports = defineConfig([
  { ignores: ['dist', 'android', 'ios', '.expo', 'test-results'] },
  expo,
  { files: ['**/*.js'], languageOptions: { globals: { __dirname: 'readonly' } } },
  { files: ['src/**'], rules: { 'import/no-cycle': ['error', { ignoreExternal: true }] } },
  { files: ['src/**'], rules: { 'no-restricted-syntax': ['error', CLOSURE_IN_WORKLET_LOOP] } },
  LAYERS.slice(1).map((layer, i) => {
    const above = {
      regex: `^(@/src/|(\\.\\./)+(src/)?)(${LAYERS.slice(0, i + 1).join('|')})(/|$)`,
      message: 'Imports run one way.',
    };
    const patterns = PURE.includes(layer) ? [above, PLATFORM] : [above];
    return { files: [`src/${layer}/**`], rules: { 'no-restricted-imports': ['error', { patterns }] } };
  }),
]);
