module.exports = (api) => {
  api.cache(true);
  return {
    presets: ['babel-preset-expo'],
    // English stays in the code as each message's source text, so it needs no catalog.
    plugins: [['@lingui/babel-plugin-lingui-macro', { stripMessageField: false }]],
  };
};
