import { ImageManipulator, SaveFormat, type ImageRef } from 'expo-image-manipulator';
import { Platform } from 'react-native';

import { encodeOpaqueJpeg } from '@/modules/opaque-jpeg';
import type { Bytes } from '@/services/file-transfer';
import { files } from '@/services/files';

/** Drawing a picture anew turns it upright and leaves its location tags behind. */
type Decoded = {
  shorterSide: number;
  toJpeg(longestSide: number): Promise<Bytes>;
  toPng(): Promise<Bytes>;
};

const QUALITY = 80;

/** A JPEG has no transparency. iOS puts white in its place by itself. */
async function encodeJpeg(image: ImageRef): Promise<Bytes> {
  if (Platform.OS === 'android') return encodeOpaqueJpeg(image, QUALITY);
  const { uri } = await image.saveAsync({ format: SaveFormat.JPEG, compress: QUALITY / 100 });
  return files.readTemporary(uri);
}

/** Throws if the file is no picture that this device can read. */
export async function withDecoded<T>(
  uri: string,
  work: (image: Decoded) => Promise<T>,
): Promise<T> {
  const context = ImageManipulator.manipulate(uri);
  // A full-size photo takes hundreds of megabytes, too much to leave to the garbage collector.
  const held: { release(): void }[] = [context];
  try {
    const whole = await context.renderAsync();
    held.push(whole);
    return await work({
      shorterSide: Math.min(whole.width, whole.height),
      async toJpeg(longestSide) {
        const scale = Math.min(1, longestSide / Math.max(whole.width, whole.height));
        const scaled = (side: number): number => Math.max(1, Math.round(side * scale));
        const size = { width: scaled(whole.width), height: scaled(whole.height) };
        if (scale < 1) context.resize(size);
        if (Platform.OS === 'web') context.extent({ ...size, backgroundColor: 'white' });
        const image = await context.renderAsync();
        held.push(image);
        return encodeJpeg(image);
      },
      toPng: async () =>
        files.readTemporary((await whole.saveAsync({ format: SaveFormat.PNG })).uri),
    });
  } finally {
    held.forEach((each) => each.release());
  }
}
