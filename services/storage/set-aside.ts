// Damaged databases that are kept but no longer opened.
import { rebuildSnapshot, type Snapshot } from '@/db';
import type { RepairOutcome } from '@/libs/repair/outcome';
import { withAppErrors } from '@/libs/app-error';
import { files } from '@/services/files';

import { listDatabases, removeDatabases } from './database-files';
import { storedFilesFolder, repairFolder, numberOf } from './names';
import { storedFilesFolderOf, readNumbers } from './numbers';
import { readRepairSources } from './repair';

export type Rescued = {
  outcome: RepairOutcome;
  snapshot: Snapshot;
  readCover(name: string): Promise<Uint8Array<ArrayBuffer>>;
};

/** Leaves the damaged database and its stored files as they are. The next opening starts empty. */
export function setStorageAside(): Promise<void> {
  return withAppErrors(async () => {
    const next = (await readNumbers()).inUse + 1;
    // A repair that failed may have begun that database.
    await removeDatabases((name) => numberOf(name) === next);
    await files.remove(repairFolder(next));
    await files.makeFolder(storedFilesFolder(next));
  });
}

/** Their numbers, oldest first. */
export async function listSetAside(): Promise<number[]> {
  const { inUse } = await readNumbers();
  if (inUse === 1) return [];
  const numbers = new Set((await listDatabases()).map(numberOf));
  return [...numbers].filter((number) => number < inUse).sort((a, b) => a - b);
}

/** Reads one as a repair would, and changes nothing. */
export function rescueSetAside(number: number): Promise<Rescued> {
  return withAppErrors(async () => {
    const folder = storedFilesFolderOf(number, await readNumbers());
    return {
      ...(await rebuildSnapshot(await readRepairSources(number))),
      readCover: (name) => files.read(`${folder}/${name}`),
    };
  });
}

/** Removes the chosen ones, and each folder of stored files that then belongs to no database. */
export function removeSetAside(where: (number: number) => boolean): Promise<void> {
  return withAppErrors(async () => {
    const numbers = await readNumbers();
    const goes = (number: number): boolean => number < numbers.inUse && where(number);
    const staying = [...(await listSetAside()), numbers.inUse].filter((number) => !goes(number));
    const needed = staying.map((number) => storedFilesFolderOf(number, numbers));
    for (const folder of numbers.fileFolders.map(storedFilesFolder)) {
      if (!needed.includes(folder)) await files.remove(folder);
    }
    await removeDatabases((name) => goes(numberOf(name)));
    for (let number = 1; number < numbers.inUse; number++) {
      if (goes(number)) await files.remove(repairFolder(number));
    }
  });
}
