module.exports = {
  presets: ['babel-preset-expo'],
  // Bundles only the parts of Paper that the app uses.
  env: { production: { plugins: ['react-native-paper/babel'] } },
};
