const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);

// A module loads when it is first used, so start-up pays only for the first screen.
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: true, inlineRequires: true },
});

// Paper falls back on the Material icon set, whose glyph map the app never uses.
config.resolver.resolveRequest = (context, name, platform) =>
  context.resolveRequest(
    context,
    name.replace(/^(react-native-vector-icons)\/MaterialCommunityIcons$/, '$1/Ionicons'),
    platform,
  );

module.exports = config;
