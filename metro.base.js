const { availableParallelism } = require('node:os');

const { getDefaultConfig } = require('expo/metro-config');

/** Returns Expo's Metro configuration for `projectRoot`, with SVG files imported as components. */
function createMetroConfig(projectRoot) {
  const config = getDefaultConfig(projectRoot);
  // The default leaves one core idle, which on two cores is half of them.
  config.maxWorkers = availableParallelism();
  config.transformer.babelTransformerPath = require.resolve('react-native-svg-transformer/expo');
  config.resolver.assetExts = config.resolver.assetExts.filter((extension) => extension !== 'svg');
  config.resolver.sourceExts.push('svg');
  config.resolver.blockList = [config.resolver.blockList, /[\\/]server[\\/]\.[^\\/]+[\\/]/].flat();
  return config;
}

module.exports = { createMetroConfig };
