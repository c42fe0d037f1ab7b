import expoConfig from 'eslint-config-expo/flat.js';
import { defineConfig, globalIgnores } from 'eslint/config';
import globals from 'globals';
import { hermesRules } from './scripts/lint/hermes.js';
import { importZones } from './scripts/lint/importOrder.js';

export default defineConfig([
  globalIgnores(['**/dist/', '**/.expo/', '**/test-results/', 'mobile/android/', 'mobile/ios/', 'data/']),
  expoConfig,
  {
    settings: { 'import/resolver': { typescript: { project: 'mobile/tsconfig.json' } } },
    // The type checker covers these, and far faster.
    rules: {
      'import/namespace': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
    },
  },
  { files: ['**/*.ts', '**/*.tsx'], rules: { '@typescript-eslint/no-explicit-any': 'error' } },
  { files: ['**/*.js', '**/*.mjs'], languageOptions: { globals: globals.node } },
  {
    files: ['core/src/**', 'server/src/**', 'mobile/**'],
    // The schema gathers the type of each feature's tables.
    ignores: ['mobile/test/**', 'server/src/database/schema.ts'],
    rules: {
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'import/no-restricted-paths': ['error', { zones: importZones }],
    },
  },
  {
    files: ['core/src/**', 'mobile/**/*.{ts,tsx}'],
    ignores: ['**/*.web.*', 'mobile/{app.config.ts,config/**,test/**,web-build/**}'],
    rules: hermesRules,
  },
  // Playwright names a fixture's callback `use`, which is no React hook.
  { files: ['e2e/**'], rules: { 'react-hooks/rules-of-hooks': 'off', 'no-empty-pattern': 'off' } },
  // The peers are installed only when a benchmark runs.
  { files: ['bench/**'], rules: { 'import/no-unresolved': 'off' } },
]);
