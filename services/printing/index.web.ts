// In a browser expo-print prints the app's own page, so the document is printed from a frame.
import { withMargins } from '@/libs/documents/page';

import type * as Phone from './index';

export const print: typeof Phone.print = async ({ name, html, paper }) => {
  const frame = document.createElement('iframe');
  frame.hidden = true;
  frame.title = name;
  frame.srcdoc = withMargins(html, paper);
  await new Promise((resolve) => {
    frame.onload = resolve;
    document.body.append(frame);
  });
  // The browser names the saved PDF after the outer page.
  const { title } = document;
  document.title = name;
  frame.contentWindow?.addEventListener('afterprint', () => {
    document.title = title;
    setTimeout(() => frame.remove());
  });
  frame.contentWindow?.print();
};

/** A browser saves a PDF from its print dialog, and does not say whether it did. */
export const savePdf: typeof Phone.savePdf = async (printable) => {
  await print(printable);
  return 'cancelled';
};
