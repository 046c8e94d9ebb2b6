import js from '@eslint/js';
import reactHooks from 'eslint-plugin-react-hooks';
import { defineConfig, globalIgnores } from 'eslint/config';
import globals from 'globals';
import typescript from 'typescript-eslint';

/** A layer imports only from itself and from the layers after it. */
const LAYERS = ['native', 'app', 'screens', 'widgets', 'features', 'shared'];
const TEST_FILES = ['**/*.test.{ts,tsx}', 'test/**'];

const layerConfigs = LAYERS.map((layer, layerIndex) => ({
  files: [`src/${layer}/**`],
  ignores: TEST_FILES,
  rules: {
    'no-restricted-imports': [
      'error',
      {
        patterns: [...LAYERS.slice(0, layerIndex), 'dev', 'test'].map(directory => ({
          regex: `^(\\.\\./)+${directory}/`,
          message: `src/${layer} must not import from ${directory}/.`,
        })),
      },
    ],
  },
}));

export default defineConfig(
  globalIgnores(['android', 'build', 'ios', 'server', '**/*.generated.ts']),
  js.configs.recommended,
  typescript.configs.strict,
  { files: ['src/**', 'dev/**'], extends: [reactHooks.configs.flat.recommended] },
  {
    files: ['src/**', 'dev/**'],
    ignores: TEST_FILES,
    rules: {
      '@typescript-eslint/consistent-type-imports': 'error',
      '@typescript-eslint/explicit-module-boundary-types': 'error',
      eqeqeq: 'error',
    },
  },
  {
    files: ['**/*.{js,mjs}'],
    languageOptions: { globals: { ...globals.node, ...globals.jest } },
    rules: {
      '@typescript-eslint/explicit-module-boundary-types': 'off',
      '@typescript-eslint/no-require-imports': 'off',
    },
  },
  layerConfigs,
);
