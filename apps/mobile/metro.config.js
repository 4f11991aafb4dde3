const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);
// The web build loads SQLite and Skia as WebAssembly.
config.resolver.assetExts.push('wasm');
// A module runs when it is first used, so a launch runs only what Home needs.
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: true, inlineRequires: true },
});

module.exports = config;
