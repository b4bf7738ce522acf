const { getDefaultConfig } = require('expo/metro-config');

/** Expo's configuration, with catalogs as source files. The app and the workbench start from it. */
exports.metroConfig = (projectRoot) => {
  const config = getDefaultConfig(projectRoot);
  config.resolver.sourceExts.push('po');
  config.transformer.babelTransformerPath = require.resolve('./metro-transformer');
  return config;
};
