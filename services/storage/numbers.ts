import { files } from '@/services/files';

import { coverFolder, COVERS, STARTED } from './names';

export type Numbers = {
  /** That of the database in use. */
  inUse: number;
  /** Those of the databases that have been in use. */
  started: number[];
  coverFolders: number[];
};

const numbersIn = async (folder: string): Promise<number[]> =>
  (await files.list(folder)).map(Number).filter(Number.isInteger);

export async function readNumbers(): Promise<Numbers> {
  const [started, coverFolders] = await Promise.all([numbersIn(STARTED), numbersIn(COVERS)]);
  return { inUse: Math.max(1, ...started, ...coverFolders), started, coverFolders };
}

/** A database that was rebuilt has no folder of its own: it keeps that of the one it replaced. */
export function coverFolderOf(number: number, { coverFolders }: Numbers): string {
  return coverFolder(Math.max(1, ...coverFolders.filter((each) => each <= number)));
}
