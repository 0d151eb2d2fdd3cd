const expo = require('eslint-config-expo/flat');
const { defineConfig, globalIgnores } = require('eslint/config');
const globals = require('globals');

// Browsers, Node and the types all have these, so no test would notice.
const NOT_ON_PHONES = [
  ...['toSorted', 'toWellFormed', 'isWellFormed', 'throwIfAborted'].map((property) => ({
    property,
  })),
  ...['any', 'timeout', 'abort'].map((property) => ({ object: 'AbortSignal', property })),
  ...['DisplayNames', 'ListFormat', 'Locale', 'PluralRules', 'RelativeTimeFormat', 'Segmenter'].map(
    (property) => ({ object: 'Intl', property }),
  ),
].map((missing) => ({ ...missing, message: 'React Native on Hermes does not have it.' }));

module.exports = defineConfig([
  globalIgnores(['dist', 'build', '.cache', '.expo', 'test-results', 'playwright-report']),
  expo,
  { files: ['**/*.{js,cjs,mjs}'], languageOptions: { globals: globals.node } },
  {
    files: ['{app,components,constants,content,core,hooks,packages,services}/**'],
    rules: {
      // A log line is the easiest way for a user's words to leak.
      'no-console': 'error',
      'no-restricted-properties': ['error', ...NOT_ON_PHONES],
    },
  },
  { files: ['**/*.web.{ts,tsx}'], rules: { 'no-restricted-properties': 'off' } },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: ['test/**'],
    rules: { '@typescript-eslint/no-explicit-any': 'error' },
  },
]);
