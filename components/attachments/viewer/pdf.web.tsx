// A browser offers no renderer to a page, so PDF.js draws there.
import type { PDFDocumentProxy } from 'pdfjs-dist';
import { useEffect, useEffectEvent, useRef, type ReactElement } from 'react';

import type { PdfPageProps } from './pdf';
import type { Size } from './zoomable';

const LONGEST_SIDE_PIXELS = 3500;

async function withPdf<T>(url: string, work: (pdf: PDFDocumentProxy) => Promise<T>): Promise<T> {
  // Once its worker's module is loaded, PDF.js runs that in the page and fetches no script.
  const [{ getDocument }] = await Promise.all([
    import('pdfjs-dist/legacy/build/pdf.mjs'),
    // @ts-expect-error The worker's module has no types.
    import('pdfjs-dist/legacy/build/pdf.worker.mjs'),
  ]);
  const task = getDocument({ url, isEvalSupported: false, verbosity: 0 });
  return task.promise.then(work).finally(() => task.destroy());
}

export function readPageSizes(uri: string): Promise<Size[]> {
  return withPdf(uri, async (pdf) => {
    const sizes: Size[] = [];
    for (let number = 1; number <= pdf.numPages; number++) {
      sizes.push((await pdf.getPage(number)).getViewport({ scale: 1 }));
    }
    return sizes;
  });
}

function drawPage(uri: string, index: number, canvas: HTMLCanvasElement): Promise<void> {
  return withPdf(uri, async (pdf) => {
    const page = await pdf.getPage(index + 1);
    const { width, height } = page.getViewport({ scale: 1 });
    const viewport = page.getViewport({ scale: LONGEST_SIDE_PIXELS / Math.max(width, height) });
    canvas.width = viewport.width;
    canvas.height = viewport.height;
    const canvasContext = canvas.getContext('2d') as CanvasRenderingContext2D;
    await page.render({ canvasContext, viewport }).promise;
  });
}

export function PdfPage({ uri, index, size, onError }: PdfPageProps): ReactElement {
  const canvas = useRef<HTMLCanvasElement>(null);
  const fail = useEffectEvent(onError);
  useEffect(() => {
    if (canvas.current) drawPage(uri, index, canvas.current).catch(() => fail());
  }, [uri, index]);
  return <canvas ref={canvas} style={size} />;
}
