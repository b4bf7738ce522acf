const { formatter } = require('@lingui/format-po');

module.exports = {
  sourceLocale: 'en',
  locales: ['en', 'es'],
  catalogs: [
    {
      path: '<rootDir>/src/words/catalogs/{locale}',
      include: ['<rootDir>/src'],
      exclude: ['**/*.test.*', '**/*.d.ts', '<rootDir>/src/words/catalogs'],
    },
  ],
  format: formatter({ lineNumbers: false }),
  // English stays where it is used, so a launch in English loads no catalog.
  descriptorFields: 'message',
};
