const { formatter } = require('@lingui/format-po');

module.exports = {
  sourceLocale: 'en',
  locales: ['en'],
  catalogs: [
    {
      path: '<rootDir>/locales/{locale}',
      include: ['app', 'components'],
      exclude: ['**/__tests__/**'],
    },
  ],
  format: formatter({ lineNumbers: false }),
};
