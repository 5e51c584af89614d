// The system's own PDF renderer: Core Graphics on iOS, and PdfRenderer on Android.
import type { ReactElement } from 'react';
import { PixelRatio } from 'react-native';
import { PdfUtil, PdfView } from 'react-native-pdf-light';

import type { Size } from './zoomable';

export type PdfPageProps = { uri: string; index: number; size: Size; onError(): void };

/** A page is drawn this large and then scaled down, so that it stays sharp when zoomed. */
const LONGEST_SIDE_PIXELS = 3500;

export async function readPageSizes(uri: string): Promise<Size[]> {
  const path = decodeURI(uri);
  // On iOS, asking for the sizes of no pages ends the app, and a locked file has none.
  return (await PdfUtil.getPageCount(path)) > 0 ? PdfUtil.getPageSizes(path) : [];
}

export function PdfPage({ uri, index, size, onError }: PdfPageProps): ReactElement {
  const scale = LONGEST_SIDE_PIXELS / PixelRatio.get() / Math.max(size.width, size.height);
  const [width, height] = [size.width * scale, size.height * scale];
  return (
    <PdfView
      source={decodeURI(uri)}
      page={index}
      resizeMode="contain"
      onError={onError}
      style={{
        position: 'absolute',
        left: (size.width - width) / 2,
        top: (size.height - height) / 2,
        width,
        height,
        transform: [{ scale: 1 / scale }],
      }}
    />
  );
}
