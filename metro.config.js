const { metroConfig } = require('./scripts/metro-config');

module.exports = metroConfig(__dirname);
