// How each editor's typed text becomes the fields that libs/rules checks.
import * as z from 'zod/mini';

import type { Time } from '@/libs/days/days';
import { addDestinations } from '@/libs/trips/destinations';
import type { StoredAmount } from '@/libs/money/money';
import { explainAmount, readAmount } from '@/libs/money/read-amount';
import type {
  BudgetLine,
  Category,
  CategoryFields,
  ExpenseFields,
  ItemFields,
  ReminderTimes,
  TripDraft,
  TripFields,
} from './records';
import {
  categoryRules,
  datesRule,
  destinationsProblem,
  expenseRules,
  itemShape,
  lengthProblem,
  reminderTimesRules,
  rule,
  secondBudgetProblem,
  takenNameProblem,
  timesRule,
  tripShape,
} from './rules';
import { readTime } from '@/libs/days/times';

export type TripForm = Required<TripDraft>;
export type AmountForm = { amount: string; currency: string };
export type ExpenseForm = AmountForm & Omit<ExpenseFields, 'amountMinor'>;
export type ItemForm = Record<keyof ItemFields, string>;

const allDestinations = (form: Pick<TripForm, 'destinations' | 'typedDestination'>): string[] =>
  addDestinations(form.destinations, form.typedDestination);

/** Notes that were already over the limit do not stand in the way of other changes. */
export function tripForm(notesBefore: string): z.ZodMiniType<TripFields, TripForm> {
  return z.pipe(
    z
      .object({
        ...tripShape,
        destinations: z.array(z.string()),
        typedDestination: z.string(),
        notes: z
          .string()
          .check(rule((notes) => notes !== notesBefore && lengthProblem('notes', notes))),
      })
      .check(
        datesRule,
        rule((form) => destinationsProblem(allDestinations(form)), 'destinations'),
      ),
    z.transform(({ typedDestination, ...form }) => ({
      ...form,
      destinations: allDestinations({ ...form, typedDestination }),
    })),
  );
}

function withAmountRead<Form extends AmountForm>(
  form: z.ZodMiniType<Form, Form>,
  locale: string,
): z.ZodMiniType<Omit<Form, 'amount'> & StoredAmount, Form> {
  const problem = ({ amount, currency }: Form): string | false => {
    const reading = readAmount(amount, currency, locale);
    return 'problem' in reading && explainAmount(reading, currency, locale);
  };
  return z.pipe(
    form.check(rule(problem, 'amount')),
    z.transform(({ amount, ...rest }: Form) => ({
      ...rest,
      ...(readAmount(amount, rest.currency, locale) as StoredAmount),
    })),
  );
}

export function budgetForm(
  others: BudgetLine[],
  locale: string,
): z.ZodMiniType<StoredAmount, AmountForm> {
  const currency = z.string().check(rule((code) => secondBudgetProblem(code, others)));
  return withAmountRead(z.object({ amount: z.string(), currency }), locale);
}

export function expenseForm(locale: string): z.ZodMiniType<ExpenseFields, ExpenseForm> {
  return withAmountRead(
    z.extend(z.omit(expenseRules, { amountMinor: true }), { amount: z.string() }),
    locale,
  );
}

/** Empty text reads as no time. */
function typedTime(uses24Hours: boolean): z.ZodMiniType<Time | null, string> {
  const messages = {
    'not-a-time': `Enter a time, such as ${uses24Hours ? '14:30' : '2:30 PM'}.`,
    'am-or-pm': 'Is that AM or PM?',
  };
  return z.pipe(
    z.string(),
    z.transform((text, { issues }) => {
      if (text.trim() === '') return null;
      const reading = readTime(text, uses24Hours);
      if ('time' in reading) return reading.time;
      issues.push({ code: 'custom', input: text, message: messages[reading.problem] });
      return null;
    }),
  );
}

export function itemForm(uses24Hours: boolean): z.ZodMiniType<ItemFields, ItemForm> {
  const time = typedTime(uses24Hours);
  return z
    .object({ ...itemShape, startTime: time, endTime: time })
    .check(timesRule) as z.ZodMiniType<ItemFields, ItemForm>;
}

export function categoryForm(others: Category[]): z.ZodMiniType<CategoryFields, CategoryFields> {
  return categoryRules.check(rule(({ name }) => takenNameProblem(name, others), 'name'));
}

export function reminderTimesForm(
  uses24Hours: boolean,
): z.ZodMiniType<ReminderTimes, ReminderTimes> {
  const time = z.pipe(typedTime(uses24Hours), z.string('Enter a time.'));
  return z.extend(reminderTimesRules, { nightlyTime: time, weeklyTime: time });
}
