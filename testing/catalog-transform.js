// Does for Jest what Lingui's transformer does for Metro, but leaves the compiling to the app.
const { formatter } = require('@lingui/format-po');

exports.process = (source) => {
  const entries = Object.entries(formatter().parse(source));
  const messages = Object.fromEntries(entries.map(([id, { translation }]) => [id, translation]));
  return { code: `exports.messages = ${JSON.stringify(messages)};` };
};
