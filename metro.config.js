const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);
// wasm is expo-sqlite's engine in the browser build; csv is the example survey.
config.resolver.assetExts.push('wasm', 'csv');

module.exports = config;
