const { getDefaultConfig } = require("expo/metro-config");

const config = getDefaultConfig(__dirname);

// Bare React Native's settings. The bundle is smaller, and a named import is evaluated on first use.
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: false, inlineRequires: true },
});

// A browser would get the drag list's compiled copy. It runs the patched source, as phones do.
const DRAG_LIST = "react-native-draggable-flatlist";
config.resolver.resolveRequest = (context, name, platform) =>
  context.resolveRequest(context, name === DRAG_LIST ? `${name}/src/index.tsx` : name, platform);

module.exports = config;
