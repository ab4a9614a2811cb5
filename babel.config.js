module.exports = (api) => {
  // A browser runs worklets as plain functions, and needs no second copy of their code.
  const isWeb = api.caller((caller) => caller?.platform === 'web')
  return {
    presets: [['babel-preset-expo', { reanimated: !isWeb }]],
    plugins: [
      ['inline-import', { extensions: ['.sql'] }],
      ...(isWeb ? [['react-native-worklets/plugin', { omitNativeOnlyData: true }]] : []),
    ],
  }
}
