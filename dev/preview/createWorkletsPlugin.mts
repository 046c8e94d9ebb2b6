import { transformAsync } from '@babel/core';
import type { Plugin } from 'vite';

const WORKLET_PACKAGES =
  /node_modules\/(react-native-(reanimated|worklets|gesture-handler)|@gorhom\/bottom-sheet)\//;
const WORKLET_IMPORT = /react-native-(reanimated|worklets|gesture-handler)/;

const getParserPlugins = (filename: string): ('typescript' | 'jsx')[] => {
  if (filename.endsWith('.ts')) return ['typescript'];
  return filename.endsWith('.tsx') ? ['typescript', 'jsx'] : ['jsx'];
};

/** Applies the worklets Babel plugin, as Metro does, so that hooks can infer their dependencies. */
export const createWorkletsPlugin = (): Plugin => ({
  name: 'worklets',
  async transform(code, id) {
    const filename = id.replace(/\?.*$/, '');
    if (!/\.[jt]sx?$/.test(filename) || id.startsWith('\0')) return null;
    const isWorkletSource = filename.includes('node_modules')
      ? WORKLET_PACKAGES.test(filename)
      : WORKLET_IMPORT.test(code);
    if (!isWorkletSource) return null;
    const result = await transformAsync(code, {
      filename,
      babelrc: false,
      configFile: false,
      sourceMaps: true,
      parserOpts: { plugins: getParserPlugins(filename) },
      plugins: [['react-native-worklets/plugin', { omitNativeOnlyData: true }]],
    });
    return result?.code ? { code: result.code, map: result.map } : null;
  },
});
