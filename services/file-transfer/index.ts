// The one way out of the app for a file, and the one way in.
import { fileName } from './file-name';
import { systemFiles } from './system-files';
import type { Deliver, OutgoingFile, PickedFile, SaveOutcome } from './types';

export type * from './types';

/** Builds and checks a file, and only then asks where it goes. No copy stays in the app. */
export async function saveFile(
  { name: wantedName, mimeType, write, check }: OutgoingFile,
  deliver: Deliver = systemFiles.showSaveDialog,
): Promise<SaveOutcome> {
  const name = fileName(wantedName);
  const file = systemFiles.createWorkingFile(name, mimeType);
  try {
    await write(file.append);
    await check?.(file.readBack());
    return await deliver({ uri: file.uri(), name, mimeType });
  } finally {
    file.discard();
  }
}

/** Returns null if the traveller cancels. Any type can be picked, since files get renamed. */
export function pickFile(): Promise<PickedFile | null> {
  return systemFiles.showOpenDialog();
}
