// A browser's print dialog takes one page, so PDF.js draws each PDF into it as pictures.
import type * as Phone from './pdf-receipts';

const MOST_PAGES = 50;
const LONGEST_SIDE = 1600;

export const pdfReader: typeof Phone.pdfReader = () => {
  let room = MOST_PAGES;
  return async (url) => {
    const [{ getDocument }] = await Promise.all([
      import('pdfjs-dist/legacy/build/pdf.mjs'),
      // @ts-expect-error The worker's module has no types.
      import('pdfjs-dist/legacy/build/pdf.worker.mjs'),
    ]);
    const task = getDocument({ url, isEvalSupported: false, verbosity: 0 });
    try {
      const pdf = await task.promise;
      if (pdf.numPages > room) return null;
      const canvas = document.createElement('canvas');
      const pictures: string[] = [];
      for (let number = 1; number <= pdf.numPages; number++) {
        const page = await pdf.getPage(number);
        const { width, height } = page.getViewport({ scale: 1 });
        const viewport = page.getViewport({ scale: LONGEST_SIDE / Math.max(width, height) });
        Object.assign(canvas, { width: viewport.width, height: viewport.height });
        const canvasContext = canvas.getContext('2d') as CanvasRenderingContext2D;
        await page.render({ canvasContext, viewport, intent: 'print' }).promise;
        pictures.push(canvas.toDataURL('image/jpeg'));
      }
      room -= pictures.length;
      return pictures;
    } finally {
      await task.destroy();
    }
  };
};
