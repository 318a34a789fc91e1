const { getDefaultConfig } = require('expo/metro-config');
const { withNativeWind } = require('nativewind/metro');

const config = getDefaultConfig(__dirname);
config.transformer.babelTransformerPath = require.resolve('@lingui/metro-transformer/expo');
// A module runs when it is first used, not when it is imported, which shortens the launch.
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: true, inlineRequires: true },
});
config.resolver.sourceExts.push('po');
config.resolver.assetExts.push('wasm');

module.exports = withNativeWind(config, { input: './src/shared/theme/global.css', inlineRem: 16 });
