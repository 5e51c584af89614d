// What a file or a pasted text offers to a trip, before the traveller has chosen from it.
import type { Day, Time } from '@/libs/days/days';
import { nameKey } from '@/libs/text/text';

/** Set where a text was too long for its field, so that the preview can say so. */
type Shortened = { shortened?: boolean };

export type OfferedPlan = Shortened & {
  dayDate: Day | null;
  startTime: Time | null;
  endDay: Day | null;
  endTime: Time | null;
  title: string;
  location: string | null;
  note: string | null;
  /** Set for a plan from a calendar event that has a UID. */
  calendarUid?: string | null;
};

/** New contents for a plan that the trip already has. */
export type PlanUpdate = OfferedPlan & { id: string };

export type OfferedExpense = Shortened & {
  date: Day;
  lastDay: Day | null;
  amountMinor: number;
  refundedMinor: number;
  currency: string;
  category: string;
  description: string;
  /** The plan that it was spent on, which is linked if the trip has it. */
  plan: { title: string; day: Day | null } | null;
};

/** Something in the input that cannot be added. `place` says where it is, as "Row 4" does. */
export type LeftOut = { place: string; text: string; cause: string };

export type PlanIdentity = Pick<OfferedPlan, 'dayDate' | 'startTime' | 'title'>;
export type ExpenseIdentity = Pick<
  OfferedExpense,
  'date' | 'amountMinor' | 'currency' | 'description'
>;

export const planKey = ({ dayDate, startTime, title }: PlanIdentity): string =>
  `${dayDate} ${startTime} ${nameKey(title)}`;

export const expenseKey = ({ date, amountMinor, currency, description }: ExpenseIdentity): string =>
  `${date} ${amountMinor} ${currency} ${nameKey(description)}`;

/** Each record of the trip answers for one offer, so a second equal coffee is still new. */
export function alreadyThere(offeredKeys: string[], storedKeys: string[]): boolean[] {
  const unmatched = new Map<string, number>();
  for (const key of storedKeys) unmatched.set(key, (unmatched.get(key) ?? 0) + 1);
  return offeredKeys.map((key) => {
    const count = unmatched.get(key) ?? 0;
    if (count > 0) unmatched.set(key, count - 1);
    return count > 0;
  });
}
