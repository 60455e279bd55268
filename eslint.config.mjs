import js from '@eslint/js';
import reactHooks from 'eslint-plugin-react-hooks';
import { defineConfig } from 'eslint/config';
import globals from 'globals';
import typescript from 'typescript-eslint';

export default defineConfig(
  { ignores: ['.tools', '.expo', 'android', 'dist', 'test-results'] },
  js.configs.recommended,
  {
    files: ['**/*.{ts,tsx}'],
    extends: [typescript.configs.recommendedTypeChecked, reactHooks.configs.flat.recommended],
    languageOptions: {
      parserOptions: {
        project: [
          'tsconfig.json',
          'tsconfig.web.json',
          'tsconfig.fakes.json',
          'server/tsconfig.json',
        ],
      },
    },
    rules: {
      // Users' text must stay out of logs.
      'no-console': 'error',
      // Providers are closures; none of their functions uses `this`.
      '@typescript-eslint/unbound-method': 'off',
    },
  },
  { files: ['server/**'], rules: { 'no-console': 'off' } },
  {
    files: ['src/helpers/**'],
    rules: {
      'no-restricted-globals': ['error', 'Date', 'performance', 'setTimeout', 'setInterval'],
    },
  },
  {
    files: ['**/*.{js,jsx,mjs,cjs}'],
    languageOptions: { globals: globals.node, parserOptions: { ecmaFeatures: { jsx: true } } },
  },
  {
    files: ['tests/jest/**'],
    languageOptions: { globals: globals.jest },
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: 'ExpressionStatement > CallExpression[callee.name="holds"]',
          message: 'A property that is not awaited cannot fail.',
        },
      ],
    },
  },
  {
    files: ['tests/browser/**', 'bench/**'],
    languageOptions: { globals: { ...globals.browser, standIn: 'readonly' } },
  },
);
