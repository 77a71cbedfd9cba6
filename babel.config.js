module.exports = (api) => {
  const isLibrary = api.caller((caller) => caller?.isNodeModule);
  // Metro defers named imports only, so a library's index would run all that it exports by default.
  const web = isLibrary ? { disableImportExportTransform: false, lazyImports: () => true } : {};
  return {
    presets: [['babel-preset-expo', { web }]],
    // Components live beside app/, so they are found by what they import.
    plugins: [['react-native-unistyles/plugin', { root: 'app', autoProcessImports: ['react-native'] }]],
  };
};
