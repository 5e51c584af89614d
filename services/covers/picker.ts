import { withChosenPhoto } from '@/services/photos/choose';
import { withDecoded } from '@/services/photos/decode';
import type { StoredFiles } from '@/services/stored-files';

const LONGEST_SIDE = 1600;

/** Returns the stored cover's name, or null if nothing was picked. */
export async function pickCover(storedFiles: StoredFiles): Promise<string | null> {
  const jpeg = await withChosenPhoto('library', ({ uri }) =>
    withDecoded(uri, (image) => image.toJpeg(LONGEST_SIDE)),
  );
  return jpeg && storedFiles.add(jpeg);
}
