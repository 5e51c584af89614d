// The files of databases, seen from outside SQLite.
import { dropDatabase } from '@/db';
import { files } from '@/services/files';

import { DATABASES, numberOf } from './names';

const LOG_SUFFIX = /-(wal|journal)$/;

const pathOf = (name: string): string => `${DATABASES}/${name}`;

/** Every database on the device, safety copies included, without their logs. */
export async function listDatabases(): Promise<string[]> {
  const [inFolder, pooled] = await Promise.all([files.list(DATABASES), files.listPooled()]);
  const names = [...inFolder, ...pooled.keys()].map((name) => name.replace(LOG_SUFFIX, ''));
  return [...new Set(names)].filter((name) => numberOf(name) > 0).sort();
}

/** A file that does not exist has no size. */
export async function sizeOf(file: string): Promise<number> {
  return (await files.listPooled()).get(file)?.size ?? files.sizeOf(pathOf(file));
}

/** Reads a closed database, into which closing has moved its log. Empty if there is none. */
export async function readDatabase(name: string): Promise<Uint8Array> {
  if ((await sizeOf(name)) === 0) return new Uint8Array();
  return (await files.listPooled()).get(name)?.read() ?? files.read(pathOf(name));
}

export async function removeDatabases(where: (name: string) => boolean): Promise<void> {
  for (const name of (await listDatabases()).filter(where)) {
    await dropDatabase(name);
    // Only a browser has anything left here: what was moved out of its pool.
    for (const suffix of ['-wal', '-journal', '']) await files.remove(pathOf(name + suffix));
  }
}

/** A browser's SQLite has room for six files, so those that were set aside move to a folder. */
export async function moveOutOfPool(numberInUse: number): Promise<void> {
  const setAside = [...(await files.listPooled())].filter(([file]) => numberOf(file) < numberInUse);
  for (const [file, { read }] of setAside) await files.write(pathOf(file), await read());
  for (const [file] of setAside) await dropDatabase(file.replace(LOG_SUFFIX, ''));
}
