import { compile } from 'html-to-text';

// Only known tags count, so "<help@example.org>" and "ages <12" stay as they are written.
const TAG =
  /<\/?(a|b|br|body|div|em|font|h[1-6]|hr|html|i|img|li|ol|p|span|strong|table|td|tr|u|ul)(\/?>|\s[^<>]*>)/i;
const ENTITY = /&(amp|lt|gt|quot|nbsp|#\d+);/;
const LINE = { leadingLineBreaks: 1, trailingLineBreaks: 1 };

const convert = compile({
  wordwrap: false,
  preserveNewlines: true,
  limits: { maxDepth: 100 },
  formatters: {
    cell(element, walk, builder) {
      walk(element.children, builder);
      builder.addInline(' ');
    },
  },
  selectors: [
    { selector: 'a', options: { hideLinkHrefIfSameAsText: true, linkBrackets: ['(', ')'] } },
    { selector: 'ul', options: { itemPrefix: '- ', ...LINE } },
    ...['p', 'tr', 'h1', 'h2', 'h3', 'h4', 'h5', 'h6'].map((selector) => ({
      selector,
      format: 'block',
      options: LINE,
    })),
    ...['td', 'th'].map((selector) => ({ selector, format: 'cell' })),
    ...['img', 'hr', 'title'].map((selector) => ({ selector, format: 'skip' })),
  ],
});

/** Takes the HTML out of a description, and keeps its lines and the addresses of its links. */
export function plainText(text: string): string {
  if (!TAG.test(text) && !ENTITY.test(text)) return text;
  // An address in angle brackets is no tag, even among real ones.
  return convert(text.replace(/<(?=https?:|[\w.+-]{1,64}@)/g, '&lt;'))
    .split('\n')
    .map((line) => line.replace(/\u00a0/g, ' ').trim())
    .join('\n')
    .replace(/\n{3,}/g, '\n\n')
    .trim();
}
