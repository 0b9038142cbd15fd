const tightLoopFolders = require('./scripts/tightLoopFolders');

module.exports = (api) => {
  api.cache(true);
  return {
    presets: ['babel-preset-expo'],
    // Leaves out the Paper components that the app does not use.
    env: { production: { plugins: ['react-native-paper/babel'] } },
    overrides: [
      {
        test: (file) => tightLoopFolders.some((folder) => file?.startsWith(folder)),
        plugins: ['@babel/plugin-transform-modules-commonjs'],
      },
    ],
  };
};
