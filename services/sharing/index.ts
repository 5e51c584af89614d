// Hands a file or a text to the system's share sheet. Only a tap by the traveller leads here.
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Share } from 'react-native';

import type { Deliver } from '@/services/file-transfer';
import { OUTGOING_FOLDER } from '@/services/file-transfer/cache-folders';

const READING_MS = 5 * 60_000;

let shared = 0;

/**
 * Sharing resolves before the file is finished with: on Android before the other app has read it, and
 * on iOS when one app is cancelled while the sheet stays open. So a copy outlives it a while.
 */
async function lingeringCopy(
  uri: string,
  name: string,
): Promise<{ uri: string; removeLater(): void }> {
  const folder = new Directory(Paths.cache, OUTGOING_FOLDER, `shared-${++shared}`);
  folder.create({ intermediates: true, idempotent: true });
  const copy = new File(folder, name);
  await new File(uri).move(copy);
  function remove(): void {
    try {
      folder.delete();
    } catch {
      // It is gone already, or is in the cache, which the next start clears.
    }
  }
  return { uri: copy.uri, removeLater: () => void setTimeout(remove, READING_MS) };
}

/** Null where files cannot be sent. The system does not say whether the traveller sent the file. */
export const sendFile: Deliver | null = async ({ uri, name, mimeType }) => {
  const copy = await lingeringCopy(uri, name);
  try {
    await shareAsync(copy.uri, { mimeType, dialogTitle: name });
  } finally {
    copy.removeLater();
  }
  return 'saved';
};

/** The share sheet itself offers to copy it. */
export async function shareText(message: string): Promise<'offered' | 'copied'> {
  await Share.share({ message });
  return 'offered';
}
