// What a file or a pasted text offers to a trip, before the traveller has chosen from it.
import type { Day, Time } from '@/libs/days/days';
import type { StoredAmount } from '@/libs/money/money';
import type { CashMove, Sharing } from '@/libs/records';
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
  bookingCode?: string | null;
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
  paidInCash: boolean;
  /** It has people's names in the place of their ids. */
  sharing: Sharing | null;
  /** The index of the cash entry that it is the fee of. */
  feeOf?: number;
};

export type OfferedPayment = StoredAmount & { date: Day; from: string; to: string };

/** What an expense file holds. Only `expenses` are spending. */
export type OfferedMoney = {
  expenses: OfferedExpense[];
  cash: CashMove[];
  payments: OfferedPayment[];
};

/** Swaps ids for names, or names for ids. */
export const renamed = (
  { paidBy, shares }: Sharing,
  swap: (person: string) => string,
): Sharing => ({
  paidBy: paidBy && swap(paidBy),
  shares: shares && shares.map((each) => ({ ...each, companionId: swap(each.companionId) })),
});

/** Everyone who shares or paid, in the order in which they are first named. */
export function peopleOf(shared: { sharing: Sharing | null }[]): string[] {
  const people = new Set<string>();
  for (const { sharing } of shared) {
    for (const { companionId } of sharing?.shares ?? []) people.add(companionId);
    if (sharing?.paidBy) people.add(sharing.paidBy);
  }
  return [...people];
}

export type PlanIdentity = Pick<OfferedPlan, 'dayDate' | 'startTime' | 'title'>;
export type ExpenseIdentity = Pick<
  OfferedExpense,
  'date' | 'amountMinor' | 'currency' | 'description'
>;

export const planKey = ({ dayDate, startTime, title }: PlanIdentity): string =>
  `${dayDate} ${startTime} ${nameKey(title)}`;

export const expenseKey = ({ date, amountMinor, currency, description }: ExpenseIdentity): string =>
  `${date} ${amountMinor} ${currency} ${nameKey(description)}`;
