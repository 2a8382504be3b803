module.exports = {
  presets: ["babel-preset-expo"],
  plugins: ["react-native-paper/babel"],
};
