import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import { launchImageLibraryAsync, requestMediaLibraryPermissionsAsync } from 'expo-image-picker';

import { refused } from '@/libs/storage-error';

import type { CoverFiles } from './cover-files';
import { files } from '@/services/files';

const LONGEST_SIDE = 1600;

/** Drawing the photo anew turns it upright and leaves its location tags behind. */
async function toCoverJpeg(uri: string): Promise<string> {
  const context = ImageManipulator.manipulate(uri);
  // A full-size photo takes hundreds of megabytes, too much to leave to the garbage collector.
  const held: { release(): void }[] = [context];
  try {
    let image = await context.renderAsync();
    held.push(image);
    const scale = LONGEST_SIDE / Math.max(image.width, image.height);
    if (scale < 1) {
      const scaled = (side: number): number => Math.max(1, Math.round(side * scale));
      context.resize({ width: scaled(image.width), height: scaled(image.height) });
      image = await context.renderAsync();
      held.push(image);
    }
    return (await image.saveAsync({ format: SaveFormat.JPEG, compress: 0.8 })).uri;
  } finally {
    held.forEach((each) => each.release());
  }
}

async function pickJpeg(): Promise<Uint8Array<ArrayBuffer> | null> {
  try {
    // The system asks only the first time, and its picker serves whatever the answer was.
    await requestMediaLibraryPermissionsAsync();
    const [photo] = (await launchImageLibraryAsync({ mediaTypes: 'images' })).assets ?? [];
    return photo ? await files.readTemporary(await toCoverJpeg(photo.uri)) : null;
  } catch {
    throw refused('unreadable-photo');
  } finally {
    await files.clearCache();
  }
}

/** Gives the stored cover's name, or null if nothing was picked. */
export async function pickCover(covers: CoverFiles): Promise<string | null> {
  const jpeg = await pickJpeg();
  return jpeg && covers.add(jpeg);
}
