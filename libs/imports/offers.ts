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

export type PlanIdentity = Pick<OfferedPlan, 'dayDate' | 'startTime' | 'title'>;
export type ExpenseIdentity = Pick<
  OfferedExpense,
  'date' | 'amountMinor' | 'currency' | 'description'
>;

export const planKey = ({ dayDate, startTime, title }: PlanIdentity): string =>
  `${dayDate} ${startTime} ${nameKey(title)}`;

export const expenseKey = ({ date, amountMinor, currency, description }: ExpenseIdentity): string =>
  `${date} ${amountMinor} ${currency} ${nameKey(description)}`;
