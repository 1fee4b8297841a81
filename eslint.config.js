import eslint from '@eslint/js';
import reactHooks from 'eslint-plugin-react-hooks';
import { defineConfig, globalIgnores } from 'eslint/config';
import tseslint from 'typescript-eslint';

export default defineConfig(
  globalIgnores(['**/dist/', 'server/', 'web/src/api/', 'playwright-report/', 'test-results/']),
  eslint.configs.recommended,
  tseslint.configs.strict,
  { files: ['web/src/**'], extends: [reactHooks.configs.flat.recommended] },
  {
    rules: {
      eqeqeq: ['error', 'always', { null: 'ignore' }],
      'no-irregular-whitespace': ['error', { skipJSXText: true, skipTemplates: true }],
      'no-restricted-imports': ['error', { patterns: ['**/dev/*'] }],
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }],
    },
  },
  { files: ['e2e/**'], rules: { 'no-restricted-imports': 'off' } },
);
