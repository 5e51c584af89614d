// Checks records against the registry's rules, unique keys and links, and names the first fault.
import * as z from 'zod/mini';

import type { AppError } from '@/libs/app-error';
import { inUtc } from '@/libs/backup/instants';
import { backupError, type FieldFlaw, type Place } from '@/libs/backup/refusals';
import { reminderTimesRules } from '@/libs/records/reminders';
import { eachInSteps, type Steps } from '@/libs/steps';

import { STORED_TABLES, type Snapshot, type StoredTable } from '@/db/registry';
import type { AnyRecord } from '@/db/registry-entry';
import { createLinkIndex } from './links';

export type Fields = Record<string, unknown>;
type Fail = (path: PropertyKey[], flaw?: FieldFlaw) => AppError;

// No record holds a list this long, and checking one would note a fault for each of its entries.
const MAX_INNER_LIST = 1000;
const MAX_NAME_SHOWN = 40;
const MAX_CACHED_VALUES = 2000;

export const isFields = (value: unknown): value is Fields =>
  typeof value === 'object' && value !== null && !Array.isArray(value);
const fieldsOf = (value: unknown): Fields => Object(value ?? {});

/** What a traveller would know a record by. */
export function nameOf(record: unknown): string | undefined {
  const { title, name, description } = fieldsOf(record);
  const text = title ?? name ?? description;
  return typeof text === 'string'
    ? [...text.slice(0, 2 * MAX_NAME_SHOWN)].slice(0, MAX_NAME_SHOWN).join('')
    : undefined;
}

function placeIn(document: Fields, list: string, index: number): Place {
  const record = (document[list] as unknown[])[index];
  const { tripId } = fieldsOf(record);
  const trip = tripId && (document.trips as unknown[]).find((each) => fieldsOf(each).id === tripId);
  return { list, index, name: nameOf(record), tripTitle: nameOf(trip) };
}

function fieldError(
  value: unknown,
  path: PropertyKey[],
  place?: Place,
  flaw?: FieldFlaw,
): AppError {
  const found = path.reduce((inner, key) => fieldsOf(inner)[String(key)], value);
  flaw ??= found === undefined ? 'missing' : 'invalid';
  return backupError({ cause: 'field', place, path, flaw });
}

/** Checks one field at the top of the document. */
export function checkField<T>(document: Fields, field: string, rule: z.ZodMiniType<T>): T {
  const result = rule.safeParse(document[field]);
  if (result.success) return result.data;
  throw fieldError(document, [field, ...(result.error.issues[0]?.path ?? [])]);
}

/** An object that is nested too deeply to be written out stands for itself. */
function textOf(value: object): unknown {
  try {
    return JSON.stringify(value);
  } catch {
    return value;
  }
}

/** Most values repeat, such as a trip's id, a date or a currency, so each is checked only once. */
function recordChecker({ rules }: StoredTable, fail: Fail): (record: unknown) => AnyRecord {
  const fields = Object.entries(rules.shape).map(([field, rule]) => ({
    field,
    rule: rule as z.ZodMiniType,
    isInstant: field.endsWith('At'),
    values: new Map<unknown, unknown>(),
    objects: new Map<unknown, unknown>(),
    last: undefined as unknown,
    lastChecked: undefined as unknown,
  }));
  const acrossFields = z.any().check(...((rules.def.checks ?? []) as z.core.$ZodCheck<unknown>[]));

  function checkValue(
    { field, rule, isInstant, values, objects }: (typeof fields)[number],
    value: unknown,
  ): unknown {
    if (Array.isArray(value) && value.length > MAX_INNER_LIST) throw fail([field]);
    const isObject = typeof value === 'object' && value !== null;
    const [cache, key] = isObject ? [objects, textOf(value)] : [values, value];
    const cached = cache.get(key);
    if (cached !== undefined) return cached;
    const result = rule.safeParse(isInstant ? inUtc(value) : value);
    if (!result.success) throw fail([field, ...(result.error.issues[0]?.path ?? [])]);
    if (cache.size < MAX_CACHED_VALUES) cache.set(key, result.data);
    return result.data;
  }

  return (record) => {
    if (!isFields(record)) throw fail([]);
    const checked: Fields = {};
    for (const each of fields) {
      const value = record[each.field];
      // A value is often the same as in the record before, which saves even the look-up.
      if (value !== each.last || each.lastChecked === undefined) {
        each.lastChecked = checkValue(each, value);
        each.last = value;
      }
      checked[each.field] = each.lastChecked;
    }
    const result = acrossFields.safeParse(checked);
    if (!result.success) throw fail(result.error.issues[0]?.path ?? []);
    return checked as AnyRecord;
  };
}

function uniquenessChecker(stored: StoredTable, fail: Fail): (record: AnyRecord) => void {
  // The first key is the id, which every record has and which needs no joining.
  const ids = new Set<string>();
  const keys = stored.uniqueKeys.slice(1).map((fields) => ({ fields, seen: new Set<string>() }));
  return (record) => {
    if (ids.size === ids.add(record.id).size) throw fail(['id'], 'duplicate');
    for (const { fields, seen } of keys) {
      const values = fields.map((field) => stored.derived[field]?.(record) ?? record[field]);
      if (values.includes(null) || seen.size < seen.add(values.join(' ')).size) continue;
      // A derived column is not in a backup, so the name that it is derived from is blamed.
      throw fail([fields.findLast((field) => field in record) ?? 'name'], 'duplicate');
    }
  };
}

/** Replaces each record in the document with its checked form, so that no second copy builds up. */
export function* checkDocument(document: Fields): Steps<Snapshot> {
  const reminderTimes = checkField(document, 'reminderTimes', reminderTimesRules);
  const lists = STORED_TABLES.map((stored) => ({
    stored,
    records: checkField(document, stored.list, z.custom<unknown[]>(Array.isArray)),
  }));
  const total = lists.reduce((sum, { records }) => sum + records.length, 1);
  const linkIndex = createLinkIndex();
  let done = 0;

  for (const { stored, records } of lists) {
    let index = 0;
    const fail: Fail = (path, flaw) =>
      fieldError(records[index], path, placeIn(document, stored.list, index), flaw);
    const checkRecord = recordChecker(stored, fail);
    const checkUnique = uniquenessChecker(stored, fail);
    yield* eachInSteps(records, [done / total, (done + records.length) / total], (unchecked) => {
      const record = checkRecord(unchecked);
      checkUnique(record);
      for (const link of stored.links) {
        if (linkIndex.isBroken(record, link)) throw fail([link.field], 'dangling');
      }
      linkIndex.add(stored.list, record);
      records[index++] = record;
    });
    done += records.length;
  }
  const checked = Object.fromEntries(lists.map(({ stored, records }) => [stored.list, records]));
  return { ...checked, reminderTimes } as Snapshot;
}
