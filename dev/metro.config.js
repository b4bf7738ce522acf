const path = require('node:path');

const { metroConfig } = require('../scripts/metro-config');

const repository = path.resolve(__dirname, '..');
const config = metroConfig(__dirname);

config.watchFolders = [repository];
config.resolver.assetExts.push('wasm');
// sqlite-wasm names a sibling file without "./". This is a search path and replaces nothing.
config.resolver.nodeModulesPaths.push(
  path.join(repository, 'node_modules/@sqlite.org/sqlite-wasm/dist'),
);

module.exports = config;
