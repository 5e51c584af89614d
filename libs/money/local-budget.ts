// Which of a trip's currencies matter to the traveller today.
import { isTripDay, type Day } from '@/libs/days/days';
import { likelyPlacesOn, routeUses, type Route } from '@/libs/trips/route';

import { allowanceOf, type Allowance } from './allowance';
import { hasBudget, type Budgeted, type Ledger } from './budget';

export type TripMoney = Route & { id: string; homeCurrency: string };

/** The one of `currencies` that was last paid in, or else the first. */
function lastPaidIn(currencies: string[], { budgeted, unbudgeted }: Ledger): string | undefined {
  const [latest] = [...budgeted, ...unbudgeted]
    .flatMap(({ byCategory }) => byCategory)
    .filter(({ total }) => currencies.includes(total.currency))
    .sort((a, b) => b.lastEntry - a.lastEntry);
  return latest?.total.currency ?? currencies[0];
}

/**
 * The currency of where the traveller is, or null outside the trip. With no destination to go by, it
 * comes from the budgets, foreign ones first, or else from the spending.
 */
export function currencyHere(trip: TripMoney, today: Day, ledger: Ledger): string | null {
  if (!isTripDay(trip, today)) return null;
  const ofPlaces = likelyPlacesOn(trip, today).map(({ currency }) => currency);
  const foreignBudgets = ledger.budgeted
    .map(({ line }) => line.currency)
    .filter((currency) => currency !== trip.homeCurrency);
  const used = [...ledger.budgeted, ...ledger.unbudgeted].map(({ total }) => total.currency);
  return (
    lastPaidIn(ofPlaces, ledger) ??
    lastPaidIn(foreignBudgets, ledger) ??
    ledger.budgeted[0]?.line.currency ??
    lastPaidIn(used, ledger) ??
    null
  );
}

/**
 * The allowance that a meter leads with. A home budget has none while the traveller pays in another
 * currency, since it is then for what was paid ahead.
 */
export function leftTodayOf(
  budgeted: Budgeted,
  trip: TripMoney,
  today: Day,
  ledger: Ledger,
): Allowance['leftToday'] {
  const { currency } = budgeted.line;
  const here = currencyHere(trip, today, ledger);
  const paysInAnother =
    here !== currency &&
    [...ledger.budgeted, ...ledger.unbudgeted].some(({ total }) => total.currency === here);
  const isPrepaid = currency === trip.homeCurrency && !routeUses(trip, currency) && paysInAnother;
  return isPrepaid ? null : (allowanceOf(budgeted, trip, today)?.leftToday ?? null);
}

/** The destinations' currencies that have no budget. A trip with neither gets its likeliest one. */
export function currenciesToBudget(trip: TripMoney, today: Day, ledger: Ledger): string[] {
  const ofRoute = [...likelyPlacesOn(trip, today), ...trip.destinations].flatMap(
    ({ currency }) => currency ?? [],
  );
  if (ofRoute.length > 0 || ledger.budgeted.length > 0) {
    return [...new Set(ofRoute)].filter((currency) => !hasBudget(ledger, currency));
  }
  const spentIn = ledger.unbudgeted.map(({ total }) => total.currency);
  return [lastPaidIn(spentIn, ledger) ?? trip.homeCurrency];
}

/** During the trip, the other destinations' budgets are left out, unless there are no others. */
export function budgetsOnCard(trip: Route, here: string | null, { budgeted }: Ledger): Budgeted[] {
  const nearby = budgeted.filter(
    ({ line: { currency } }) => here === null || currency === here || !routeUses(trip, currency),
  );
  return nearby.length > 0 ? nearby : budgeted;
}
