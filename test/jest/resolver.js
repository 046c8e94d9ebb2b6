const resolveReanimated = require('react-native-reanimated/jest/resolver');

/** These resolve to their "react-native" entry, as in Metro. Their CommonJS builds break worklets. */
const SOURCE_PACKAGES = ['react-native-gesture-handler', '@gorhom/bottom-sheet'];

module.exports = (request, options) =>
  resolveReanimated(request, {
    ...options,
    packageFilter: (manifest, file, directory) => {
      if (manifest.name === 'react-native') return { ...manifest, exports: undefined };
      const isSourcePackage = SOURCE_PACKAGES.some(name => `${file}${directory}`.includes(name));
      return isSourcePackage && manifest['react-native']
        ? { ...manifest, main: manifest['react-native'] }
        : manifest;
    },
  });
