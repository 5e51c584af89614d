import { files } from '@/services/files';

import { storedFilesFolder, STORED_FILES, STARTED } from './names';

export type Numbers = {
  /** That of the database in use. */
  inUse: number;
  /** Those of the databases that have been in use. */
  started: number[];
  fileFolders: number[];
};

const numbersIn = async (folder: string): Promise<number[]> =>
  (await files.list(folder)).map(Number).filter(Number.isInteger);

export async function readNumbers(): Promise<Numbers> {
  const [started, fileFolders] = await Promise.all([numbersIn(STARTED), numbersIn(STORED_FILES)]);
  return { inUse: Math.max(1, ...started, ...fileFolders), started, fileFolders };
}

/** A database that was rebuilt has no folder of its own: it keeps that of the one it replaced. */
export function storedFilesFolderOf(number: number, { fileFolders }: Numbers): string {
  return storedFilesFolder(Math.max(1, ...fileFolders.filter((each) => each <= number)));
}
