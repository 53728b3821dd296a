const { join } = require('node:path');

module.exports = {
  dependencies: {
    // ML Kit reports its use to Google. Android can withhold the network from it, and iOS cannot.
    '@react-native-ml-kit/text-recognition': { platforms: { ios: null } },
    'page-images': { root: join(__dirname, 'native/page-images') },
    'vision-recogniser': { root: join(__dirname, 'native/vision-recogniser'), platforms: { android: null } },
  },
};
