import javascript from '@eslint/js';
import next from '@next/eslint-plugin-next';
import accessibility from 'eslint-plugin-jsx-a11y';
import reactHooks from 'eslint-plugin-react-hooks';
import { defineConfig, globalIgnores } from 'eslint/config';
import typescript from 'typescript-eslint';

export default defineConfig(
  globalIgnores(['.next', 'next-env.d.ts', 'prisma/generated', 'test-results']),
  javascript.configs.recommended,
  typescript.configs.recommended,
  {
    rules: {
      eqeqeq: 'error',
      'no-nested-ternary': 'error',
      // Playwright requires a destructuring pattern, even from a fixture that uses no other.
      'no-empty-pattern': ['error', { allowObjectPatternsAsParameters: true }],
      'max-lines': ['error', 300],
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }]
    }
  },
  { files: ['**/*.cjs'], languageOptions: { sourceType: 'commonjs' } },
  {
    name: 'source',
    files: ['**/*.{ts,tsx}'],
    ignores: ['tests/**', 'benchmarks/**'],
    extends: [typescript.configs.recommendedTypeChecked],
    languageOptions: { parserOptions: { project: './tsconfig.source.json' } },
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      '@typescript-eslint/no-misused-promises': [
        'error',
        { checksVoidReturn: { attributes: false } }
      ],
      '@typescript-eslint/no-non-null-assertion': 'error',
      '@typescript-eslint/no-import-type-side-effects': 'error',
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }]
    }
  },
  {
    name: 'services',
    files: ['services/**'],
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: 'Property[key.name="createMany"]',
          message:
            'Prisma caches a plan for each shape of a nested createMany. Call it on the model.'
        }
      ]
    }
  },
  {
    name: 'browser',
    files: ['{app,components,hooks}/**/*.{ts,tsx}'],
    extends: [
      reactHooks.configs.flat.recommended,
      accessibility.flatConfigs.recommended,
      next.configs['core-web-vitals']
    ],
    rules: {
      'no-console': 'error',
      // WCAG 2.1.1: a scrollable region must be focusable.
      'jsx-a11y/no-noninteractive-tabindex': ['error', { roles: ['tabpanel', 'region'] }]
    }
  }
);
