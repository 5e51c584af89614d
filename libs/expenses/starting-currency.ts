import type { Day } from '@/libs/days/days';
import { likelyPlacesOn, payingPlacesOn, type PayingStop, type Route } from '@/libs/trips/route';

export type Payment = { date: Day; currency: string };

/** `payments` are in their order of entry. */
export type CurrencyHistory = { budgets: string[]; payments: Payment[] };

/** This many expenses in a row in one currency make it the usual one at their destination. */
export const HABIT_LENGTH = 3;

function habitAt(trip: Route, place: PayingStop, date: Day, payments: Payment[]): string | null {
  const latest = payments
    .filter((payment) => payingPlacesOn(trip, payment.date).includes(place))
    .slice(-HABIT_LENGTH);
  const currency = latest[HABIT_LENGTH - 1]?.currency;
  // What was paid before crossing the border says nothing about the days after it.
  const isFromBeforeBorder = (payment: Payment): boolean =>
    payment.date < date &&
    payment.date === place.startDate &&
    payingPlacesOn(trip, payment.date).some((stop) => stop.currency === currency);
  const isHabit = latest.every((each) => each.currency === currency && !isFromBeforeBorder(each));
  return isHabit ? (currency ?? null) : null;
}

/** The currency that a new expense on `date` starts in. */
export function startingCurrency(
  trip: Route & { homeCurrency: string },
  date: Day,
  { budgets, payments }: CurrencyHistory,
): string {
  const places = likelyPlacesOn(trip, date);
  const placeUsing = (code?: string): PayingStop | undefined =>
    places.find(({ currency }) => currency === code);
  const lastPaid = payments.findLast(({ currency }) => placeUsing(currency));
  const place = placeUsing(lastPaid?.currency) ?? places[0];
  if (place) return habitAt(trip, place, date, payments) ?? place.currency;
  const onlyBudget = budgets.length === 1 ? budgets[0] : undefined;
  return onlyBudget ?? payments.at(-1)?.currency ?? trip.homeCurrency;
}
