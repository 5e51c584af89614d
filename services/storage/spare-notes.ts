// What has happened since the spare was made. It is kept outside the database, so that it outlives
// any damage to it, and it names rows by their ids alone. No file means that nothing has changed.
import * as z from 'zod/mini';

import type { SinceSpare } from '@/libs/repair/merge';
import { files } from '@/services/files';

import { readJson, writeJson } from './json-files';
import { spareNotesFile } from './names';

export async function readSpareNotes(number: number): Promise<SinceSpare> {
  const deleted = await readJson(spareNotesFile(number), z.array(z.string()));
  return { changed: deleted !== 'absent', deleted: new Set(Array.isArray(deleted) ? deleted : []) };
}

export const writeSpareNotes = (number: number, deleted: Set<string>): Promise<void> =>
  writeJson(spareNotesFile(number), [...deleted]);

export const removeSpareNotes = (number: number): Promise<void> =>
  files.remove(spareNotesFile(number));
