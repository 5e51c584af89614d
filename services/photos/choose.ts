import {
  launchCameraAsync,
  launchImageLibraryAsync,
  requestCameraPermissionsAsync,
  requestMediaLibraryPermissionsAsync,
  type ImagePickerAsset,
  type ImagePickerResult,
} from 'expo-image-picker';

import { refused, toAppError } from '@/libs/app-error';
import { files } from '@/services/files';

export type PhotoSource = 'library' | 'camera';

async function launch(source: PhotoSource): Promise<ImagePickerResult> {
  if (source === 'camera') {
    if (!(await requestCameraPermissionsAsync()).granted) throw refused('camera-denied');
    return launchCameraAsync({ mediaTypes: 'images' });
  }
  // The system asks only the first time, and its picker serves whatever the answer was.
  await requestMediaLibraryPermissionsAsync();
  // With the default options, both systems hand over the picture's own bytes.
  return launchImageLibraryAsync({ mediaTypes: 'images' });
}

/** Null if nothing was chosen. The picker's copy, with its location, is removed after `work`. */
export async function withChosenPhoto<T>(
  source: PhotoSource,
  work: (photo: ImagePickerAsset) => Promise<T>,
): Promise<T | null> {
  try {
    const [photo] = (await launch(source)).assets ?? [];
    // In a browser the manipulator draws what there is of a photo that is cut off, and this refuses it.
    if (photo?.file) (await createImageBitmap(photo.file)).close();
    return photo ? await work(photo) : null;
  } catch (error) {
    const failure = toAppError(error);
    throw failure.fault === 'disk-full' || failure.refusal ? failure : refused('unreadable-photo');
  } finally {
    await files.clearCache();
  }
}
