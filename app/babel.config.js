// A browser runs worklets as they are, so their copies as text are left out.
const FOR_BROWSERS = {
  presets: [['babel-preset-expo', {worklets: false, reanimated: false}]],
  plugins: [['react-native-worklets/plugin', {omitNativeOnlyData: true}]],
};

module.exports = api =>
  api.caller(caller => caller?.platform === 'web')
    ? FOR_BROWSERS
    : {presets: ['babel-preset-expo']};
