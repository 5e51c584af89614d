import * as z from 'zod/mini';

import { shiftDay, type Day } from '@/libs/days/days';
import { readTime, timeLabel } from '@/libs/days/times';
import { EARLY_MORNING } from '@/libs/itinerary/paste/time-order';
import { findTimes, inLikelyHalf, type WrittenTimes } from '@/libs/itinerary/paste/written-times';
import { nightsOf } from '@/libs/itinerary/spans';
import { rule } from '@/libs/records/fields';
import { itemChecks, itemShape, type ItemFields } from '@/libs/records/item';
import { problem } from '@/libs/records/problems';
import { isBlank } from '@/libs/text/text';

import { typedTime } from './typed-time';

/** It holds a length in place of a last day, so that a plan keeps it when its day is changed. */
export type ItemForm = Record<'title' | 'startTime' | 'endTime' | 'location' | 'note', string> & {
  dayDate: Day | null;
  nights: number;
};

export const NO_TEXT = { title: '', startTime: '', endTime: '', location: '', note: '', nights: 0 };

export function itemFormOf(item: ItemFields, uses24Hours: boolean): ItemForm {
  return {
    dayDate: item.dayDate,
    nights: nightsOf(item),
    title: item.title,
    startTime: item.startTime ? timeLabel(item.startTime, uses24Hours) : '',
    endTime: item.endTime ? timeLabel(item.endTime, uses24Hours) : '',
    location: item.location ?? '',
    note: item.note ?? '',
  };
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

/** Whether the times are wrong for one day, and would be right over two. */
export function mayEndNextDay(form: ItemForm, uses24Hours: boolean): boolean {
  const [start, end] = [form.startTime, form.endTime].map((text) => readTime(text, uses24Hours));
  if (form.nights > 0 || !start || !end) return false;
  return 'time' in start && 'time' in end && end.time <= start.time;
}

/** `savedTitle` is left as it is, even if it has a time in it. */
export function itemForm(
  uses24Hours: boolean,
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
    return { ...form, title: lines.filter(Boolean).join(' '), endDay };
  });
  return z.pipe(typed, fields) as z.ZodMiniType<ItemFields, ItemForm>;
}
