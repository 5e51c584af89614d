import type { Contents } from '@/libs/backup/format';
import type { TripCounts } from '@/libs/backup/select';
import { countOf } from '@/libs/text/text';

const MAX_TITLES = 3;

function joined(parts: string[]): string {
  return parts.length > 1 ? `${parts.slice(0, -1).join(', ')} and ${parts.at(-1)}` : parts.join('');
}

export function describeContents({ trips, items, expenses, covers }: Contents): string {
  if (trips === 0) return 'no trips';
  const parts = [countOf(trips, 'trip'), countOf(items, 'plan'), countOf(expenses, 'expense')];
  return joined(covers > 0 ? [...parts, countOf(covers, 'cover photo')] : parts);
}

export function describeCounts({ items, expenses }: TripCounts): string {
  return `${countOf(items, 'plan')}, ${countOf(expenses, 'expense')}`;
}

/** The first few titles, and how many more there are. */
export function listTitles(titles: string[]): string {
  const more = titles.length - MAX_TITLES;
  return joined(more > 1 ? [...titles.slice(0, MAX_TITLES), `${more} more`] : titles);
}

/** "The cover photo of “Lisbon” is", to be ended by what became of it. */
export function photosOf(titles: string[]): string {
  const trips = listTitles(titles.map((title) => `“${title}”`));
  return titles.length > 1 ? `The cover photos of ${trips} are` : `The cover photo of ${trips} is`;
}

export function describeLostPhotos(titles: string[]): string {
  return `${photosOf(titles)} missing or damaged. Everything else is whole.`;
}
