const { defineConfig } = require('eslint/config');
const expo = require('eslint-config-expo/flat');
const typescript = require('typescript-eslint');

const TEST_CODE = ['**/*.test.ts', '**/*.contract.ts', '**/*.fake.ts', '**/testing/**'];
const forbid = (...patterns) => ({ 'no-restricted-imports': ['error', { patterns }] });

const frontDoors = { regex: '^@/features/[^/]+/', message: 'Import a feature through its index.' };
const noTestCode = { regex: '(\\.fake$|^@/testing|^vitest$)', message: 'Test code never reaches a shipped bundle.' };
const noScreens = {
  regex: '^@/(app|components|hooks|context|cli)(/|$)',
  message: 'Imports point away from the screens.',
};
const noNode = { regex: '(^node:|\\.node$)', message: 'Node is for the command and its adapters.' };
const noPlatform = {
  regex: '^(react|expo|@react|@expo|@shopify|@/modules|@/services/[^/]+/|@/services/platform)',
  message: 'A feature is handed what it needs: no React, React Native or adapter.',
};

const noCallingUp = {
  regex: '^@/features/(?!drawing$)',
  allowTypeImports: true,
  message: 'An adapter is handed its work. Of the features it uses only types, and the drawing that it paints.',
};

/** Each feature may import only those before it, so no cycle can form among them. */
const FEATURES = [
  'language',
  'project',
  'drawing',
  'brief',
  'claims',
  'brand',
  'voice',
  'motion',
  'plan',
  'sound',
  'script',
  'editing',
  'export',
  'resources',
  'studio',
];
const noCycle = (feature) => ({
  regex: `^@/features/(?!(${FEATURES.slice(0, FEATURES.indexOf(feature)).join('|')})$)`,
  message: 'A feature imports only the index of those before it in FEATURES (eslint.config.js).',
});

const WORDS = String.raw`/^(?!example\.com$).*[A-Za-z\u0621-\u064A]{2}/s`;
const SHOWN = '/^(aria-label|\\w*[lL]abel|title|hint|message|placeholder|error)$/';
const untranslated = [
  `JSXText[value=${WORDS}]`,
  `JSXElement > JSXExpressionContainer > Literal[value=${WORDS}]`,
  `JSXAttribute[name.name=${SHOWN}] > Literal[value=${WORDS}]`,
  `:matches(JSXElement, JSXAttribute[name.name=${SHOWN}]) > JSXExpressionContainer > :matches(ConditionalExpression, LogicalExpression) > Literal[value=${WORDS}]`,
  `CallExpression[callee.name='toast'] > Literal:first-child`,
].map((selector) => ({ selector, message: 'Text on a screen comes from config/locales, through t().' }));

module.exports = defineConfig([
  { ignores: ['dist', 'ios', 'android', 'public', '.expo', '.cache'] },
  expo,
  {
    files: ['**/*.{ts,tsx}'],
    rules: {
      ...Object.assign({}, ...typescript.configs.recommended.map((config) => config.rules)),
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true, argsIgnorePattern: '^_' }],
      // tsc checks these, and far faster.
      'import/no-unresolved': 'off',
      'import/namespace': 'off',
      'import/export': 'off',
      'import/default': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
    },
  },
  { files: ['*.js', '**/*.mjs', 'plugins/**'], languageOptions: { globals: { __dirname: 'readonly' } } },
  {
    files: ['features/**', 'utils/**'],
    ignores: TEST_CODE,
    rules: forbid(frontDoors, noTestCode, noScreens, noNode, noPlatform),
  },
  ...FEATURES.map((feature) => ({
    files: [`features/${feature}/**`],
    ignores: TEST_CODE,
    rules: forbid(noCycle(feature), noTestCode, noScreens, noNode, noPlatform),
  })),
  { files: ['services/**'], ignores: TEST_CODE, rules: forbid(frontDoors, noTestCode, noScreens, noCallingUp) },
  // Where the adapters and the features are put together.
  { files: ['services/platform/**'], rules: forbid(frontDoors, noTestCode, noScreens) },
  { files: ['{app,components,hooks,context}/**'], ignores: TEST_CODE, rules: forbid(frontDoors, noTestCode, noNode) },
  {
    files: ['{app,components,hooks}/**'],
    // The device check is for developers.
    ignores: [...TEST_CODE, 'app/screens/DeviceCheckScreen.tsx'],
    rules: { 'no-restricted-syntax': ['error', ...untranslated] },
  },
  // Metro, which this rule is for, never sees the command.
  { files: ['cli/**'], rules: { 'expo/no-env-var-destructuring': 'off' } },
  { files: ['cli/**'], ignores: TEST_CODE, rules: forbid(frontDoors, noTestCode) },
]);
