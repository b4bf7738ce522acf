const expo = require('@expo/metro-config/babel-transformer');

const catalogs = require('./catalog-transformer');

module.exports = {
  ...expo,
  transform: (file) =>
    expo.transform(
      file.filename.endsWith('.po') ? { ...file, src: catalogs.process(file.src).code } : file,
    ),
};
