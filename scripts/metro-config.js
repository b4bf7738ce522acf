const { getDefaultConfig } = require('expo/metro-config');

/** Expo's configuration, with catalogs as source files. The app and the workbench start from it. */
exports.metroConfig = (projectRoot) => {
  const config = getDefaultConfig(projectRoot);
  config.resolver.sourceExts.push('po');
  config.transformer.babelTransformerPath = require.resolve('./metro-transformer');
  // A module runs when one of its exports is first used, so launch pays for none that it only imports.
  config.transformer.getTransformOptions = async () => ({
    transform: { experimentalImportSupport: true, inlineRequires: true },
  });
  return config;
};
