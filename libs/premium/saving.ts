import type { BillingPeriod } from './premium';

/** The store's own figure, in millionths of a unit, so nothing is ever parsed from a label. */
export type Price = { priceMicros: number; currency: string };

const WEEKS_IN_YEAR = 52;

/** The percentage that Yearly saves on a year of Weekly, rounded down. Null if there is none to claim. */
export function yearlySaving(offers: (Price & { id: BillingPeriod })[]): number | null {
  const weekly = offers.find(({ id }) => id === 'weekly');
  const yearly = offers.find(({ id }) => id === 'yearly');
  if (!weekly || !yearly || weekly.currency !== yearly.currency) return null;
  const yearOfWeeks = weekly.priceMicros * WEEKS_IN_YEAR;
  const percent = Math.floor((100 * (yearOfWeeks - yearly.priceMicros)) / yearOfWeeks);
  return percent > 0 && percent < 100 ? percent : null;
}
