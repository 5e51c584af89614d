// Each field's rule, once: the editors, the repository and backup files all check with these.
import * as z from 'zod/mini';

import { CATEGORY_ICONS } from '@/libs/records/category-icons';
import { isCurrency } from '@/libs/money/currencies';
import { datesProblem, isDay, MAX_TRIP_DAYS, tripLength, type TripDates } from '@/libs/days/days';
import { addDestinations, MAX_DESTINATIONS } from '@/libs/trips/destinations';
import { MAX_AMOUNT_MINOR } from '@/libs/money/money';
import type { ItemFields } from './records';
import {
  checkLength,
  MAX_LENGTH,
  nameKey,
  textLength,
  tidy,
  type TextField,
} from '@/libs/text/text';

/** A check that reports whatever message `findProblem` returns, at `field` if one is given. */
export function rule<T>(
  findProblem: (value: T) => string | null | undefined | false,
  field?: string,
): z.core.$ZodCheck<T> {
  return z.superRefine<T>((value, context) => {
    const message = findProblem(value);
    if (message) context.addIssue({ code: 'custom', message, path: field ? [field] : [] });
  });
}

export function lengthProblem(field: TextField, text: string): string | null {
  if (checkLength(field, text) !== 'too-long') return null;
  return `Too long: ${textLength(text)} characters, and the limit is ${MAX_LENGTH[field]}.`;
}

function text(field: TextField, whenEmpty?: string): z.ZodMiniString<string> {
  return z.string().check(
    z.overwrite(tidy),
    rule((value) => (value === '' ? whenEmpty : lengthProblem(field, value))),
  );
}

const orNull = (field: TextField) =>
  z.pipe(
    z.nullable(text(field)),
    z.transform((value) => value || null),
  );

export const idRule = z.string().check(z.regex(/^[\w-]{1,64}$/, 'Not an id.'));
const day = z.string().check(z.refine(isDay, 'Pick a date.'));
const time = z.string().check(z.regex(/^([01]\d|2[0-3]):[0-5]\d$/, 'Not a time of day.'));
const currency = z.string().check(z.refine(isCurrency, 'Not an ISO 4217 currency.'));

export function destinationsProblem(destinations: string[]): string | null {
  if (destinations.length > MAX_DESTINATIONS) {
    return `A trip has at most ${MAX_DESTINATIONS} destinations.`;
  }
  return destinations.map((name) => lengthProblem('destination', name)).find(Boolean) ?? null;
}

export const datesRule = rule<TripDates>((dates) => {
  const problem = datesProblem(dates);
  if (problem === 'end-before-start') return 'The end date is before the start date.';
  return (
    problem === 'too-long' &&
    `A trip lasts at most ${MAX_TRIP_DAYS} days, and this is ${tripLength(dates)}.`
  );
}, 'endDate');

export const tripShape = {
  title: text('tripTitle', 'Give the trip a title.'),
  startDate: day,
  endDate: day,
  destinations: z.array(z.string()).check(
    z.overwrite((names) => names.reduce(addDestinations, [])),
    rule(destinationsProblem),
  ),
  homeCurrency: currency,
  coverFile: z.nullable(z.string().check(z.regex(/^[\w-]{1,64}\.jpg$/, 'Not a cover’s name.'))),
  notes: text('notes'),
  weeklyReminder: z.boolean(),
  nightlyReminder: z.boolean(),
};

export const tripRules = z.object(tripShape).check(datesRule);

export const amountRules = z.object({
  amountMinor: z
    .number()
    .check(
      z.refine(
        (minor) => Number.isInteger(minor) && minor > 0 && minor <= MAX_AMOUNT_MINOR,
        'An amount is a whole number of minor units, above zero and at most 13 digits.',
      ),
    ),
  currency,
});

export function secondBudgetProblem(code: string, others: { currency: string }[]): string | null {
  return others.some((line) => line.currency === code)
    ? `This trip already has a budget in ${code}.`
    : null;
}

export const timesRule = rule<Pick<ItemFields, 'startTime' | 'endTime'>>(
  ({ startTime, endTime }) =>
    startTime && endTime && endTime <= startTime && 'The end must be later than the start.',
  'endTime',
);

export const itemShape = {
  dayDate: day,
  title: text('itemTitle', 'Give the plan a title.'),
  startTime: z.nullable(time),
  endTime: z.nullable(time),
  location: orNull('location'),
  note: orNull('itemNote'),
};

export const itemRules = z.object(itemShape).check(timesRule);

export const expenseRules = z.object({
  ...amountRules.shape,
  categoryId: idRule,
  date: day,
  description: text('description'),
  itemId: z.nullable(idRule),
});

export const categoryRules = z.object({
  name: text('categoryName', 'Give the category a name.'),
  icon: z.enum(CATEGORY_ICONS, 'Not a category icon.'),
});

export function takenNameProblem(name: string, others: { name: string }[]): string | null {
  const twin = others.find((other) => nameKey(other.name) === nameKey(name));
  return twin ? `There is already a category called “${twin.name}”.` : null;
}

export const reminderTimesRules = z.object({
  nightlyTime: time,
  weeklyDay: z.literal([0, 1, 2, 3, 4, 5, 6], 'Not a weekday.') as z.ZodMiniType<number, number>,
  weeklyTime: time,
});
