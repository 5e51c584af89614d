// Which destination each cost belongs to.
import type { Day } from '@/libs/days/days';
import { sharesOn } from '@/libs/expenses/totals';
import type { DatedTotal, SpendingByDay } from '@/libs/money/budget-by-day';
import { minus, plus, type Money } from '@/libs/money/money';
import type { Destination } from '@/libs/records';
import { isDated } from '@/libs/records/stay-dates';
import { nameKey } from '@/libs/text/text';

import { placesOn, type Route } from './route';

/** It has several names where undated destinations share the days, and none on a trip without any. */
export type PlaceSpending = { names: string[]; total: Money };

/** Of a day's places, those that pay in the currency, or all of them if none does. */
function candidatesOn(trip: Route<Destination>, day: Day, currency: string): Destination[] {
  const places = placesOn(trip, day);
  const paying = places.filter((place) => place.currency === currency);
  return paying.length > 0 ? paying : places;
}

/**
 * Shares the daily chart's days among the destinations, in the order visited. A travel day counts
 * for the later one, except for the last part of a cost over several days, such as the hotel left.
 */
export function spendingByPlace(
  trip: Route<Destination>,
  { days }: SpendingByDay,
  totals: DatedTotal[],
): PlaceSpending[] {
  const byPlace = new Map<string, PlaceSpending>();
  function add(places: Destination[], amount: Money): void {
    if (amount.minor === 0n) return;
    const names = [...new Map(places.map(({ name }) => [nameKey(name), name])).values()];
    const key = JSON.stringify(names.map(nameKey));
    const earlier = byPlace.get(key);
    byPlace.set(key, {
      names: earlier?.names ?? names,
      total: earlier ? plus(earlier.total, amount) : amount,
    });
  }

  for (const { day, total } of days) {
    const places = candidatesOn(trip, day, total.currency);
    if (places.length > 1 && places.every(isDated)) {
      const ending = totals.filter(({ lastDay }) => lastDay === day);
      const [leftBehind] = sharesOn(day, ending);
      if (leftBehind) add(places.slice(0, 1), leftBehind);
      add(places.slice(-1), leftBehind ? minus(total, leftBehind) : total);
    } else {
      add(places, total);
    }
  }
  return [...byPlace.values()];
}
