const { getDefaultConfig } = require("expo/metro-config");
const { withNativeWind } = require("nativewind/metro");

const config = getDefaultConfig(__dirname);
config.transformer.minifierPath = require.resolve("./minifier.js");
// A pass that shortens names which the minifier shortens anyway.
config.transformer.unstable_disableNormalizePseudoGlobals = true;

module.exports = withNativeWind(config, {
  input: "./global.css",
  // The browser's size, so that phone and web agree.
  inlineRem: 16,
  disableTypeScriptGeneration: true,
});
