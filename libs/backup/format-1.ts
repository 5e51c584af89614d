// Format 1, as the first release wrote it. These rules are frozen, and repeat today's on purpose:
// whatever was saved by them must restore, however today's rules change.
import * as z from 'zod/mini';

// The list of currencies only ever grows.
import { isCurrency } from '@/libs/money/currencies';
import { storable } from '@/libs/text/text';

import type { RecordsOf } from './records';

const ICONS = [
  'home',
  'navigation',
  'coffee',
  'camera',
  'shopping-bag',
  'tag',
  'gift',
  'heart',
  'music',
  'film',
  'map',
  'anchor',
  'sun',
  'umbrella',
  'truck',
  'wifi',
  'shield',
  'credit-card',
] as const;
const MS_PER_DAY = 86_400_000;

const text = (least: number, most: number) =>
  z.string().check(
    z.overwrite((value) => storable(value).trim().normalize('NFC')),
    // A character takes one or two units, so a text that is far too long is never taken apart.
    z.refine(
      (value) => value.length >= least && value.length <= 2 * most && [...value].length <= most,
    ),
  );
const textOrNull = (most: number) =>
  z.pipe(
    z.nullable(text(0, most)),
    z.transform((value) => value || null),
  );

const id = z.string().check(z.regex(/^[\w-]{1,64}$/));
const day = z.iso.date();
const time = z.string().check(z.regex(/^([01]\d|2[0-3]):[0-5]\d$/));
const instant = z.iso.datetime();
const currency = z.string().check(z.refine(isCurrency));
const amountMinor = z.int().check(z.gte(1), z.lte(9_999_999_999_999));

const trip = z
  .object({
    id,
    title: text(1, 80),
    startDate: day,
    endDate: day,
    destinations: z.array(text(1, 60)).check(z.maxLength(20)),
    homeCurrency: currency,
    coverFile: z.nullable(z.string().check(z.regex(/^[\w-]{1,64}\.jpg$/))),
    notes: text(0, 10_000),
    notesDraft: z.nullable(z.string().check(z.overwrite(storable))),
    weeklyReminder: z.boolean(),
    nightlyReminder: z.boolean(),
    createdAt: instant,
    updatedAt: instant,
  })
  .check(
    z.refine(
      ({ startDate, endDate }) =>
        startDate <= endDate && Date.parse(endDate) - Date.parse(startDate) < 90 * MS_PER_DAY,
      { path: ['endDate'] },
    ),
  );

const item = z
  .object({
    id,
    tripId: id,
    dayDate: day,
    position: z.int().check(z.gte(0)),
    title: text(1, 120),
    startTime: z.nullable(time),
    endTime: z.nullable(time),
    location: textOrNull(200),
    note: textOrNull(2000),
    done: z.boolean(),
    doneAt: z.nullable(instant),
  })
  .check(
    z.refine(({ startTime, endTime }) => !startTime || !endTime || startTime < endTime, {
      path: ['endTime'],
    }),
    z.refine(({ done, doneAt }) => done === (doneAt !== null), { path: ['doneAt'] }),
  );

export const FORMAT_1 = {
  trips: z.array(trip),
  budgetLines: z.array(z.object({ id, tripId: id, amountMinor, currency })),
  items: z.array(item),
  categories: z.array(
    z.object({ id, name: text(1, 30), icon: z.enum(ICONS), isDefault: z.boolean() }),
  ),
  expenses: z.array(
    z.object({
      id,
      tripId: id,
      amountMinor,
      currency,
      categoryId: id,
      date: day,
      description: text(0, 200),
      itemId: z.nullable(id),
    }),
  ),
  reminderTimes: z.object({
    nightlyTime: time,
    weeklyDay: z.int().check(z.gte(0), z.lte(6)),
    weeklyTime: time,
  }),
};

export type Format1 = RecordsOf<typeof FORMAT_1>;
