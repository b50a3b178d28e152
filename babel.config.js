// A browser runs a worklet as a plain function, and needs no copy of its source.
const WEB_WORKLETS = { omitNativeOnlyData: true, substituteWebPlatformChecks: true };

module.exports = (api) =>
  api.caller((caller) => caller?.platform) === 'web'
    ? {
        presets: [['babel-preset-expo', { reanimated: false }]],
        plugins: [['react-native-worklets/plugin', WEB_WORKLETS]],
      }
    : { presets: ['babel-preset-expo'] };
