import * as z from 'zod/mini';

import { isTripDay, shiftDay, type Day, type TripDates } from '@/libs/days/days';
import { timeLabel } from '@/libs/days/times';
import { EARLY_MORNING } from '@/libs/itinerary/paste/time-order';
import { findTimes, inLikelyHalf, type WrittenTimes } from '@/libs/itinerary/paste/written-times';
import { nightsOf } from '@/libs/itinerary/spans';
import type { NewAttachment } from '@/libs/records/attachment';
import { rule } from '@/libs/records/fields';
import { itemChecks, itemShape, type Item, type ItemFields } from '@/libs/records/item';
import { problem } from '@/libs/records/problems';
import { isBlank } from '@/libs/text/text';

import {
  expectedCostFormOf,
  NO_EXPECTED_COST,
  readExpectedCost,
  type ExpectedCostForm,
} from './expected-cost';
import { typedTime } from './typed-time';

/** It holds a length in place of a last day, so that a plan keeps it when its day is changed. */
export type ItemForm = Record<
  'title' | 'startTime' | 'endTime' | 'location' | 'note' | 'bookingCode',
  string
> &
  Pick<Item, 'dayDate' | 'kind' | 'remindBefore'> &
  ExpectedCostForm & {
    nights: number;
    /** Only a new plan has any. A saved plan's are written at once. */
    attachments: NewAttachment[];
  };

export type FormRegion = { uses24Hours: boolean; locale: string };

export const NO_TEXT: Omit<ItemForm, 'dayDate'> = {
  title: '',
  startTime: '',
  endTime: '',
  location: '',
  note: '',
  nights: 0,
  kind: null,
  bookingCode: '',
  remindBefore: null,
  attachments: [],
  ...NO_EXPECTED_COST,
};

export function itemFormOf(item: ItemFields, { uses24Hours, locale }: FormRegion): ItemForm {
  const { expectedMinor = null, expectedCurrency = null } = item;
  return {
    dayDate: item.dayDate,
    nights: nightsOf(item),
    title: item.title,
    startTime: item.startTime ? timeLabel(item.startTime, uses24Hours) : '',
    endTime: item.endTime ? timeLabel(item.endTime, uses24Hours) : '',
    location: item.location ?? '',
    note: item.note ?? '',
    kind: item.kind ?? null,
    bookingCode: item.bookingCode ?? '',
    remindBefore: item.remindBefore ?? null,
    attachments: [],
    ...expectedCostFormOf({ expectedMinor, expectedCurrency }, locale),
  };
}

export function hasDetails({ kind, bookingCode, remindBefore, expected }: ItemForm): boolean {
  return kind !== null || remindBefore !== null || bookingCode + expected !== '';
}

/** False if the form has a time of its own that the source does not have. */
function timesAgree(form: ItemForm, source: ItemForm, uses24Hours: boolean): boolean {
  const read = (text: string): unknown => typedTime(uses24Hours).safeParse(text).data;
  return (['startTime', 'endTime'] as const).every(
    (name) => isBlank(form[name]) || read(form[name]) === read(source[name]),
  );
}

/**
 * What a booking adds to a form: its day, and the fields that are still empty. Within one day, its
 * start and end come together or not at all.
 */
export function filledFrom(
  form: ItemForm,
  source: ItemForm,
  uses24Hours: boolean,
): Partial<ItemForm> {
  const takesTimes = source.nights > 0 || timesAgree(form, source, uses24Hours);
  const fills = Object.entries(takesTimes ? source : { ...source, startTime: '', endTime: '' });
  return Object.fromEntries(
    fills.filter(([name, value]) => value && (name === 'dayDate' || !form[name as keyof ItemForm])),
  );
}

/** As `filledFrom`, but the day stays if the pass is for another time, or a day outside the trip. */
export function filledFromPass(
  form: ItemForm,
  source: ItemForm,
  trip: TripDates,
  uses24Hours: boolean,
): Partial<ItemForm> {
  const takesDay =
    source.dayDate &&
    isTripDay(trip, source.dayDate) &&
    (!form.dayDate || timesAgree(form, source, uses24Hours));
  return filledFrom(form, takesDay ? source : { ...source, dayDate: null }, uses24Hours);
}

function timesInTitle(
  form: ItemForm,
  savedTitle: string,
): (WrittenTimes & { rest: string }) | null {
  const mayHaveTime = form.title !== savedTitle && isBlank(form.startTime + form.endTime);
  const written = mayHaveTime ? findTimes(form.title.trim()) : null;
  if (!written || isBlank(written.rest)) return null;
  return { ...inLikelyHalf(written, written.rest), rest: written.rest };
}

/** The form with a time moved from the title's start or end into its fields, if those are empty. */
export function withTitleTime(
  form: ItemForm,
  savedTitle: string,
  uses24Hours: boolean,
): ItemForm | null {
  const times = timesInTitle(form, savedTitle);
  return (
    times && {
      ...form,
      title: times.rest,
      startTime: timeLabel(times.start, uses24Hours),
      endTime: times.end ? timeLabel(times.end, uses24Hours) : '',
      nights: form.nights || times.nights,
    }
  );
}

/** What is wrong with the end time, on the day that the form has for it. */
export function endProblem(form: ItemForm, uses24Hours: boolean): string | undefined {
  const [start, end] = [form.startTime, form.endTime].map((text) =>
    typedTime(uses24Hours).safeParse(text),
  );
  if (end?.error) return end.error.issues[0]?.message;
  const isEarly = form.nights === 0 && start?.data && end?.data && end.data <= start.data;
  return isEarly ? problem({ code: 'end-not-later' }) : undefined;
}

/** `savedTitle` is left as it is, even if it has a time in it. */
export function itemForm(
  { uses24Hours, locale }: FormRegion,
  savedTitle = '',
): z.ZodMiniType<ItemFields, ItemForm> {
  const time = typedTime(uses24Hours);
  const needsDay = rule<{ dayDate: Day | null; nights: number }>(
    ({ dayDate, nights }) => !dayDate && nights > 0 && problem({ code: 'span-needs-day' }),
    'dayDate',
  );
  const fields = z
    .object({ ...itemShape, startTime: time, endTime: time, nights: z.number() })
    .check(needsDay, ...itemChecks);
  const typed = z.transform((entered: ItemForm, { issues }): z.input<typeof fields> => {
    const { unsure, start = '' } = timesInTitle(entered, savedTitle) ?? {};
    // On a 12-hour clock, "9:00" is taken for the morning, but "2:30" could be either.
    if (unsure && !uses24Hours && start < EARLY_MORNING) {
      const message = problem({ code: 'am-or-pm', time: start.slice(1) });
      issues.push({ code: 'custom', input: entered, path: ['title'], message });
    }
    const form = withTitleTime(entered, savedTitle, uses24Hours) ?? entered;
    const endDay = form.dayDate && form.nights > 0 ? shiftDay(form.dayDate, form.nights) : null;
    const lines = form.title.split('\n').map((line) => line.trim());
    const title = lines.filter(Boolean).join(' ');
    return { ...form, ...readExpectedCost(form, locale, issues), title, endDay };
  });
  return z.pipe(typed, fields) as z.ZodMiniType<ItemFields, ItemForm>;
}
