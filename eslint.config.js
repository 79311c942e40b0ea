const js = require('@eslint/js');
const { defineConfig, globalIgnores } = require('eslint/config');
const reactHooks = require('eslint-plugin-react-hooks');
const globals = require('globals');
const typescript = require('typescript-eslint');

const tests = ['**/*.test.{ts,tsx}', '**/testing/**', 'tests/**', 'bench/**'];

// Everything that Hermes runs, apart from libraries.
const nativeSources = [
  'apps/tablet/src/**/*.{ts,tsx}',
  'packages/{chart,device,protocol,report,shorthand}/src/**/*.ts',
];

/** What React Native and Expo provide of a browser's globals, as far as we use them. */
const nativeGlobals = [
  'AbortController',
  'AbortSignal',
  'cancelAnimationFrame',
  'clearInterval',
  'clearTimeout',
  'console',
  'performance',
  'requestAnimationFrame',
  'setInterval',
  'setTimeout',
  'structuredClone',
  'TextEncoder',
];

const nativeRules = {
  'no-restricted-globals': [
    'error',
    ...Object.keys(globals.browser)
      .filter((name) => !nativeGlobals.includes(name))
      .map((name) => ({ name, message: 'Only a browser is sure to have it. Use a .web.ts file.' })),
  ],
  'no-restricted-properties': [
    'error',
    { property: 'toSorted', message: 'Hermes lacks it. Sort a copy.' },
    { object: 'Intl', message: 'Hermes has only part of it, and that part is slow.' },
  ],
  'no-restricted-syntax': [
    'error',
    {
      // A space counts too, unless a line ends in it.
      selector:
        'JSXElement[openingElement.name.name!="Text"] > ' +
        ':matches(JSXText[value=/\\S|^ +$/], JSXExpressionContainer[expression.value=/./])',
      message: 'iOS and Android draw words only inside <Text>.',
    },
    {
      selector:
        'JSXOpeningElement[name.name=/^(ScrollView|FlatList|SectionList)$/]' +
        ':not(:has(> JSXAttribute[name.name="keyboardShouldPersistTaps"]))',
      message: 'Set keyboardShouldPersistTaps, or a tap with the keyboard up only closes it.',
    },
    {
      selector: 'JSXOpeningElement[name.name=/^[a-z]/]',
      message: 'Only a browser has HTML elements.',
    },
  ],
};

module.exports = defineConfig(
  globalIgnores(['**/dist/', '**/.expo/', 'apps/tablet/{ios,android}/', 'test-results/']),
  js.configs.recommended,
  { files: ['**/*.{js,cjs,mjs}'], languageOptions: { globals: globals.node } },
  {
    files: ['**/*.{ts,tsx,mts}'],
    extends: [typescript.configs.recommended],
    rules: { '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }] },
  },
  {
    files: ['{apps,packages}/*/src/**/*.{ts,tsx}'],
    ignores: tests,
    languageOptions: { parserOptions: { projectService: true, tsconfigRootDir: __dirname } },
    rules: {
      eqeqeq: 'error',
      '@typescript-eslint/explicit-module-boundary-types': 'error',
      // An unwatched promise is how a failed write goes unseen.
      '@typescript-eslint/no-floating-promises': 'error',
      '@typescript-eslint/no-non-null-assertion': 'error',
    },
  },
  { files: nativeSources, ignores: [...tests, '**/*.{web,worker}.{ts,tsx}'], rules: nativeRules },
  {
    files: ['apps/{tablet,console}/**/*.{ts,tsx}'],
    plugins: { 'react-hooks': reactHooks },
    rules: { 'react-hooks/rules-of-hooks': 'error', 'react-hooks/exhaustive-deps': 'error' },
  },
);
