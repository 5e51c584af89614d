import * as z from 'zod/mini';

import {
  currencyRule,
  dayRule,
  minorUnitsRule,
  nullByDefault,
  instantRule,
  ofTripShape,
  optionalTextRule,
  rule,
  storedNameRule,
  textRule,
  timeRule,
} from './fields';
import { problem } from './problems';

export const PLAN_KINDS = [
  'flight',
  'train',
  'bus',
  'ferry',
  'car',
  'stay',
  'meal',
  'activity',
  'pass',
  'other',
] as const;
export type PlanKind = (typeof PLAN_KINDS)[number];

const kindRule = z.enum(PLAN_KINDS);
const remindBeforeRule = z.int().check(z.nonnegative(), z.lte(30 * 24 * 60));

export const itemShape = {
  /** Null for an idea that has no day yet. */
  dayDate: z.nullable(dayRule),
  title: textRule('itemTitle', problem({ code: 'no-plan-title' })),
  startTime: z.nullable(timeRule),
  /** Null unless the plan ends on a later day than it starts. */
  endDay: z.nullable(dayRule),
  endTime: z.nullable(timeRule),
  location: optionalTextRule('location'),
  note: optionalTextRule('itemNote'),
  // An update that leaves out one of the fields below keeps its stored value.
  kind: z.optional(z.nullable(kindRule)),
  bookingCode: z.optional(optionalTextRule('bookingCode')),
  remindBefore: z.optional(z.nullable(remindBeforeRule)),
  expectedMinor: z.optional(z.nullable(minorUnitsRule)),
  expectedCurrency: z.optional(z.nullable(currencyRule)),
};
export type ItemFields = z.infer<z.ZodMiniObject<typeof itemShape>>;

export const itemChecks = [
  rule<ItemFields>(
    ({ startTime, endTime, endDay }) =>
      !endDay && startTime && endTime && endTime <= startTime && problem({ code: 'end-not-later' }),
    'endTime',
  ),
  rule<ItemFields>(
    ({ dayDate, endDay }) =>
      endDay && !(dayDate && dayDate < endDay) && problem({ code: 'last-day-not-later' }),
    'endDay',
  ),
];

export const itemRules = z.object(itemShape).check(...itemChecks);

export const itemRecord = z
  .safeExtend(itemRules, {
    ...ofTripShape,
    title: storedNameRule('itemTitle'),
    position: z.int().check(z.nonnegative()),
    done: z.boolean(),
    doneAt: z.nullable(instantRule),
    /** Identifies the calendar event that it was imported from. */
    calendarUid: z._default(z.nullable(z.string().check(z.maxLength(300))), null),
    /** Null until the traveller chooses one. It then follows from the title. */
    kind: nullByDefault(kindRule),
    bookingCode: z._default(optionalTextRule('bookingCode'), null),
    /** How many minutes before its start to remind. */
    remindBefore: nullByDefault(remindBeforeRule),
    expectedMinor: nullByDefault(minorUnitsRule),
    expectedCurrency: nullByDefault(currencyRule),
  })
  .check(rule(({ done, doneAt }) => done !== (doneAt !== null) && 'done-mismatch', 'doneAt'));
export type Item = z.infer<typeof itemRecord>;

/** What a line of a day needs to be placed and named. */
export type ItemOutline = Pick<
  Item,
  'id' | 'dayDate' | 'title' | 'startTime' | 'endDay' | 'endTime' | 'kind'
>;

/** As a list shows it, with only the start of its note. */
export type ListedItem = ItemOutline &
  Pick<Item, 'location' | 'note' | 'done' | 'bookingCode'> & {
    /** The id of its first attachment. */
    ticketId: string | null;
  };
