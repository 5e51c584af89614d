const { formatter } = require('@lingui/format-po');

module.exports = {
  sourceLocale: 'en',
  // English is the text in the code, so it has no catalog.
  locales: ['de', 'es', 'fr', 'ja', 'pt'],
  fallbackLocales: false,
  catalogs: [
    {
      path: '<rootDir>/locales/{locale}',
      include: ['app', 'components'],
      exclude: ['**/__tests__/**'],
    },
  ],
  format: formatter({ origins: false, printPlaceholdersInComments: false }),
};
