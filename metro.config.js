const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);

// By default Metro uses only one of two cores.
config.maxWorkers = Math.max(config.maxWorkers, 2);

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
