import js from '@eslint/js';
import react from 'eslint-plugin-react';
import reactHooks from 'eslint-plugin-react-hooks';
import globals from 'globals';

const APP_TESTS = ['app/**/*.test.js', 'app/testing/**'];

// These selectors find text that is written directly into a prop or a field that users see.
// A catalog key, such as `order.cancel`, is allowed.
const SHOWN =
  '/^(title|subtitle|text|detail|caption|action|prompt|placeholder|label|aria-label|\\w+Label)$/';
const SHOWN_PLACES = [
  `JSXAttribute[name.name=${SHOWN}]`,
  `JSXAttribute[name.name=${SHOWN}] > JSXExpressionContainer`,
  `Property[key.name=${SHOWN}]`,
  'JSXElement > JSXExpressionContainer',
];
const WORDS =
  'Literal[value=/[A-Za-zА-я]/], TemplateLiteral:has(> TemplateElement[value.raw=/[A-Za-zА-я]/])';
const SHOWN_LITERAL = `:matches(${SHOWN_PLACES}) > :matches(${WORDS}):not([value=/^\\w+(\\.\\w+)+$/])`;

export default [
  { ignores: ['data/', 'app/dist/', 'app/.expo/', 'app/android/', 'app/ios/'] },
  js.configs.recommended,
  {
    rules: {
      eqeqeq: ['error', 'always', { null: 'ignore' }],
      'no-unused-vars': ['error', { ignoreRestSiblings: true }],
      'no-var': 'error',
      'prefer-const': 'error',
    },
  },
  { ignores: ['app/**', 'rules/**'], languageOptions: { globals: globals.node } },
  { files: ['e2e/**', 'bench/**'], languageOptions: { globals: globals.browser } },
  {
    files: ['app/**/*.js'],
    plugins: { react, 'react-hooks': reactHooks },
    settings: { react: { version: '19.2' } },
    languageOptions: {
      parserOptions: { ecmaFeatures: { jsx: true } },
      globals: { ...globals['shared-node-browser'], ...globals.commonjs, __DEV__: 'readonly' },
    },
    rules: {
      ...react.configs.recommended.rules,
      ...react.configs['jsx-runtime'].rules,
      'react/prop-types': 'off',
      'react-hooks/rules-of-hooks': 'error',
      'react-hooks/exhaustive-deps': 'error',
      'no-console': 'error',
    },
  },
  {
    files: ['app/{screens,components,hooks,services}/**'],
    ignores: APP_TESTS,
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: `JSXText[value=/[A-Za-zА-я]/], ${SHOWN_LITERAL}`,
          message: 'Take the text from the catalogs.',
        },
      ],
    },
  },
  { files: ['app/**/*.web.js'], languageOptions: { globals: globals.browser } },
  { files: ['app/web/worker.js'], languageOptions: { globals: globals.serviceworker } },
  { files: ['app/*.config.js', 'app/web/*.mjs'], languageOptions: { globals: globals.node } },
  { files: APP_TESTS, languageOptions: { globals: { ...globals.jest, ...globals.node } } },
];
