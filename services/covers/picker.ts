import { ImageManipulator, SaveFormat, type ImageRef } from 'expo-image-manipulator';
import { launchImageLibraryAsync, requestMediaLibraryPermissionsAsync } from 'expo-image-picker';
import { Platform } from 'react-native';

import { refused, toAppError } from '@/libs/app-error';
import { encodeOpaqueJpeg } from '@/modules/opaque-jpeg';
import { files } from '@/services/files';
import type { StoredFiles } from '@/services/stored-files';

type Jpeg = Uint8Array<ArrayBuffer>;

const LONGEST_SIDE = 1600;
const QUALITY = 80;

/** A JPEG has no transparency. iOS puts white in its place by itself. */
async function encode(image: ImageRef): Promise<Jpeg> {
  if (Platform.OS === 'android') return encodeOpaqueJpeg(image, QUALITY);
  const { uri } = await image.saveAsync({ format: SaveFormat.JPEG, compress: QUALITY / 100 });
  return files.readTemporary(uri);
}

/** Drawing the photo anew turns it upright and leaves its location tags behind. */
async function toCoverJpeg(uri: string): Promise<Jpeg> {
  const context = ImageManipulator.manipulate(uri);
  // A full-size photo takes hundreds of megabytes, too much to leave to the garbage collector.
  const held: { release(): void }[] = [context];
  try {
    const whole = await context.renderAsync();
    held.push(whole);
    const scale = Math.min(1, LONGEST_SIDE / Math.max(whole.width, whole.height));
    const scaled = (side: number): number => Math.max(1, Math.round(side * scale));
    const size = { width: scaled(whole.width), height: scaled(whole.height) };
    if (scale < 1) context.resize(size);
    if (Platform.OS === 'web') context.extent({ ...size, backgroundColor: 'white' });
    const image = await context.renderAsync();
    held.push(image);
    return await encode(image);
  } finally {
    held.forEach((each) => each.release());
  }
}

async function pickJpeg(): Promise<Jpeg | null> {
  try {
    // The system asks only the first time, and its picker serves whatever the answer was.
    await requestMediaLibraryPermissionsAsync();
    const [photo] = (await launchImageLibraryAsync({ mediaTypes: 'images' })).assets ?? [];
    // In a browser the manipulator draws what there is of a photo that is cut off, and this refuses it.
    if (photo?.file) (await createImageBitmap(photo.file)).close();
    return photo ? await toCoverJpeg(photo.uri) : null;
  } catch (error) {
    const failure = toAppError(error);
    throw failure.fault === 'disk-full' ? failure : refused('unreadable-photo');
  } finally {
    await files.clearCache();
  }
}

/** Gives the stored cover's name, or null if nothing was picked. */
export async function pickCover(covers: StoredFiles): Promise<string | null> {
  const jpeg = await pickJpeg();
  return jpeg && covers.add(jpeg);
}
