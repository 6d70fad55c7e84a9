module.exports = {
  presets: ['babel-preset-expo'],
  // Bundles only the react-native-paper components that are imported.
  plugins: ['react-native-paper/babel'],
};
