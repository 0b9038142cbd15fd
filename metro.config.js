const { readdirSync } = require('node:fs');
const path = require('node:path');
const { getDefaultConfig } = require('expo/metro-config');
const tightLoopFolders = require('./scripts/tightLoopFolders');

const config = getDefaultConfig(__dirname);
// wasm is expo-sqlite's engine in the browser build; csv is the example survey.
config.resolver.assetExts.push('wasm', 'csv');

const blockList = Object.fromEntries(
  tightLoopFolders.flatMap((folder) =>
    readdirSync(folder, { recursive: true }).map((file) => [path.join(folder, file), true]),
  ),
);

// Other modules are evaluated when first used rather than at start-up.
const { getTransformOptions } = config.transformer;
config.transformer.getTransformOptions = async (...input) => {
  const options = await getTransformOptions(...input);
  return { ...options, transform: { ...options.transform, inlineRequires: { blockList } } };
};

module.exports = config;
