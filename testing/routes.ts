import type { Destination } from '@/libs/records';
import { undatedDestination } from '@/libs/trips/destinations';

export const march = (day: number): string => `2030-03-${String(day).padStart(2, '0')}`;

/** A destination between two days of March 2030. */
export function stay(
  name: string,
  first: number,
  last: number,
  currency: string | null = null,
): Destination {
  return { ...undatedDestination(name), startDate: march(first), endDate: march(last), currency };
}

export const THREE_COUNTRIES = {
  title: 'Mekong',
  startDate: march(1),
  endDate: march(21),
  homeCurrency: 'EUR',
  destinations: [
    stay('Thailand', 1, 9, 'THB'),
    stay('Laos', 9, 14, 'LAK'),
    stay('Vietnam', 14, 21, 'VND'),
  ],
};
