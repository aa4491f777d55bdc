module.exports = {
  presets: ['module:@react-native/babel-preset'],
  // English has no catalogue at run time: its messages stay in the code.
  plugins: [['@lingui/babel-plugin-lingui-macro', { stripMessageField: false }]],
};
