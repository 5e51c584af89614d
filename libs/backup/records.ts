// Checks a document's records by the rules of its format, and says where the first fault is.
import * as z from 'zod/mini';

import type { AppError } from '@/libs/app-error';
import { inUtc } from './instants';
import { backupError, type ListName, type Place } from './refusals';

type Document = Record<string, unknown>;
type Rules = Record<ListName, z.ZodMiniArray<z.ZodMiniType>> & { reminderTimes: z.ZodMiniType };
export type RecordsOf<R extends Rules> = { [Name in keyof Rules]: z.output<R[Name]> };

const INSTANTS = ['savedAt', 'createdAt', 'updatedAt', 'doneAt'];
// No record holds a list this long, and checking one would note a fault for each of its entries.
const MAX_INNER_LIST = 1000;
const MAX_NAME_SHOWN = 40;

const fieldsOf = (value: unknown): Document =>
  ((typeof value === 'object' && value) as Document) || {};

function nameOf(record: unknown): string | undefined {
  const { title, name, description } = fieldsOf(record);
  const text = title ?? name ?? description;
  return typeof text === 'string'
    ? [...text.slice(0, 2 * MAX_NAME_SHOWN)].slice(0, MAX_NAME_SHOWN).join('')
    : undefined;
}

export function placeIn(document: Document, list: ListName, index: number): Place {
  const record = (document[list] as unknown[])[index];
  const { tripId } = fieldsOf(record);
  const trip = tripId && (document.trips as unknown[]).find((each) => fieldsOf(each).id === tripId);
  return { list, index, name: nameOf(record), tripTitle: nameOf(trip) };
}

function checked<T>(rules: z.ZodMiniType<T>, value: unknown, place?: () => Place): T {
  const fields = fieldsOf(value);
  const refuse = (path: PropertyKey[]): AppError => {
    const found = path.reduce((inner, key) => fieldsOf(inner)[String(key)], value);
    return backupError({
      cause: 'field',
      place: place?.(),
      path,
      missing: found === undefined,
    });
  };
  for (const name of INSTANTS) if (fields[name]) fields[name] = inUtc(fields[name]);
  const { destinations } = fields;
  if (Array.isArray(destinations) && destinations.length > MAX_INNER_LIST)
    throw refuse(['destinations']);

  const result = rules.safeParse(value);
  if (!result.success) throw refuse(result.error.issues[0]?.path ?? []);
  return result.data;
}

/**
 * Takes one record at a time, and puts its checked form in its place in the document, so that
 * neither a second copy nor a list of faults builds up.
 */
export function readRecords<R extends Rules>(
  document: Document,
  { reminderTimes, ...lists }: R,
): RecordsOf<R> & { savedAt: string } {
  const names = Object.keys(lists) as ListName[];
  const isList = z.custom<unknown[]>(Array.isArray);
  const outline: Document = checked(
    z.object({
      savedAt: z.iso.datetime(),
      reminderTimes,
      ...Object.fromEntries(names.map((name) => [name, isList])),
    }),
    document,
  );
  for (const name of names) {
    const records = outline[name] as unknown[];
    const { element } = (lists as Omit<Rules, 'reminderTimes'>)[name].def;
    records.forEach((record, index) => {
      records[index] = checked(element, record, () => placeIn(outline, name, index));
    });
  }
  return outline as RecordsOf<R> & { savedAt: string };
}
