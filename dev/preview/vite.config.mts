import { defineConfig } from 'vite';

import { createWorkletsPlugin } from './createWorkletsPlugin.mts';

// Libraries such as Reanimated ship their browser implementations as .web files.
const extensions = [
  '.web.tsx',
  '.web.ts',
  '.web.js',
  '.tsx',
  '.ts',
  '.mjs',
  '.js',
  '.jsx',
  '.json',
];

const IGNORED_LOG_CODES = ['MODULE_LEVEL_DIRECTIVE', 'SHIMMED_EXPORT'];

export default defineConfig(({ mode }) => ({
  root: import.meta.dirname,
  clearScreen: false,
  plugins: [createWorkletsPlugin()],
  define: {
    __DEV__: JSON.stringify(mode !== 'production'),
    global: 'globalThis',
  },
  resolve: {
    alias: [{ find: /^react-native$/, replacement: 'react-native-web' }],
    extensions,
    // Without jsnext:main, moment and moment/locale/ru resolve to the same instance.
    mainFields: ['browser', 'module'],
  },
  // shimMissingExports: react-native-element-dropdown re-exports three TypeScript types as values.
  optimizeDeps: {
    rolldownOptions: {
      resolve: { extensions },
      shimMissingExports: true,
      plugins: [createWorkletsPlugin()],
    },
  },
  server: { host: '127.0.0.1', port: 5173, strictPort: true },
  build: {
    outDir: '../../build/preview',
    emptyOutDir: true,
    chunkSizeWarningLimit: 4000,
    rolldownOptions: {
      shimMissingExports: true,
      checks: { pluginTimings: false },
      onLog(level, log, handleLog) {
        if (!IGNORED_LOG_CODES.includes(log.code ?? '')) handleLog(level, log);
      },
    },
  },
}));
