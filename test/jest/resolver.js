const resolveReanimated = require('react-native-reanimated/jest/resolver');

/** Uses Metro's "react-native" entry for gesture-handler; its CommonJS build is not workletized. */
module.exports = (request, options) =>
  resolveReanimated(request, {
    ...options,
    packageFilter: (manifest, file, directory) => {
      if (manifest.name === 'react-native') return { ...manifest, exports: undefined };
      const isGestureHandler = `${file}${directory}`.includes('react-native-gesture-handler');
      return isGestureHandler && manifest['react-native']
        ? { ...manifest, main: manifest['react-native'] }
        : manifest;
    },
  });
