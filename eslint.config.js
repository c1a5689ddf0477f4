const expo = require('eslint-config-expo/flat');
const { defineConfig } = require('eslint/config');
const globals = require('globals');
const typescript = require('typescript-eslint');

/** From the top down: a folder imports from its own layer and from those below it. */
const LAYERS = [
  ['app'],
  ['components'],
  ['stores'],
  ['lib/import', 'lib/sync', 'lib/practice', 'lib/piece-file'],
  ['lib/media'],
  ['lib/device', 'lib/storage', 'lib/theme'],
  ['lib/analysis'],
  ['lib/counts', 'lib/rules'],
  ['types'],
];
const PURE = LAYERS.slice(-3).flat();
const SERVER_MAY_USE = ['types', 'lib/rules'];
const TOOLING = ['scripts', 'bench', 'tests'];
const BARE_TEXT = [
  'JSXText[value=/\\S|^ +$/]',
  'JSXExpressionContainer[expression.value=type(string)]',
  'JSXExpressionContainer[expression.type=TemplateLiteral]',
];

const zones = [
  ...LAYERS.map((target, depth) => ({
    target,
    from: [...LAYERS.slice(0, depth).flat(), 'server', ...TOOLING],
  })),
  {
    target: 'server',
    from: [
      ...LAYERS.flat().filter((folder) => !SERVER_MAY_USE.includes(folder) && folder !== 'lib/media'),
      ...TOOLING,
    ],
  },
  { target: 'server', from: 'lib/media', except: ['./old-files/mends.ts'] },
];

module.exports = defineConfig([
  { ignores: ['dist', '.expo', 'ios', 'android', 'data', 'expo-env.d.ts'] },
  expo,
  {
    settings: { 'import/resolver': { typescript: true } },
    rules: {
      'import/no-restricted-paths': ['error', { zones }],
      'import/no-cycle': ['error', { ignoreExternal: true }],
      // The type checker does these, and far faster.
      'import/namespace': 'off',
      'import/default': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
    },
  },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: ['tests/**'],
    languageOptions: { parser: typescript.parser, parserOptions: { projectService: true } },
    rules: {
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/no-floating-promises': 'error',
      '@typescript-eslint/await-thenable': 'error',
      '@typescript-eslint/switch-exhaustiveness-check': [
        'error',
        { considerDefaultExhaustiveForUnions: true },
      ],
    },
  },
  { files: LAYERS.flat().map((folder) => `${folder}/**`), rules: { 'no-console': 'error' } },
  {
    files: ['**/*.tsx'],
    ignores: ['**/*.web.tsx', 'tests/**'],
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: `JSXElement[openingElement.name.name!=/Text$/] > :matches(${BARE_TEXT.join()})`,
          message: 'React Native reports text outside a Text as an error, even one space.',
        },
      ],
    },
  },
  {
    files: PURE.map((folder) => `${folder}/**`),
    rules: { 'no-restricted-imports': ['error', { patterns: ['react*', '@react*', 'expo*', 'node:*'] }] },
  },
  { files: ['*.js', 'scripts/**', 'server/**', 'bench/**'], languageOptions: { globals: globals.node } },
  {
    files: ['tests/**'],
    languageOptions: { globals: { ...globals.node, ...globals.jest } },
    // Jest's module factories and restarts need require().
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
]);
