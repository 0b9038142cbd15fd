const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);
// wasm is expo-sqlite's engine in the browser build; csv is the example survey.
config.resolver.assetExts.push('wasm', 'csv');

// Modules are evaluated when first used rather than at start-up.
const { getTransformOptions } = config.transformer;
config.transformer.getTransformOptions = async (...input) => {
  const options = await getTransformOptions(...input);
  return { ...options, transform: { ...options.transform, inlineRequires: true } };
};

module.exports = config;
