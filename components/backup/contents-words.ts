import { plural, t } from '@lingui/core/macro';

import type { LostFile } from '@/hooks/use-backup';
import type { Contents, TripCounts } from '@/libs/backup/format';

export const MAX_TITLES = 3;

/** A line of its own, under a heading. */
export function describeContents({ trips, items, expenses, covers }: Contents): string {
  if (trips === 0) return t`No trips`;
  return covers > 0
    ? t`${plural(trips, { one: '# trip', other: '# trips' })}, ${plural(items, { one: '# plan', other: '# plans' })}, ${plural(expenses, { one: '# expense', other: '# expenses' })} and ${plural(covers, { one: '# cover photo', other: '# cover photos' })}`
    : t`${plural(trips, { one: '# trip', other: '# trips' })}, ${plural(items, { one: '# plan', other: '# plans' })} and ${plural(expenses, { one: '# expense', other: '# expenses' })}`;
}

export function describeCounts({ items, expenses }: TripCounts): string {
  return t`${plural(items, { one: '# plan', other: '# plans' })}, ${plural(expenses, { one: '# expense', other: '# expenses' })}`;
}

/** The first few titles, and how many more there are. */
export function listTitles(titles: string[], total = titles.length): string {
  const more = total - MAX_TITLES;
  const first = titles.slice(0, more > 1 ? MAX_TITLES : -1).join(', ');
  if (more > 1) return t`${first} and ${plural(more, { one: '# more', other: '# more' })}`;
  const last = titles.at(-1) ?? '';
  return titles.length > 1 ? t`${first} and ${last}` : last;
}

function describeLost(lost: LostFile[], areCovers: boolean): string {
  const count = lost.length;
  const names = listTitles(lost.map(({ label }) => t`“${label}”`));
  return areCovers
    ? plural(count, {
        one: `The cover photo of ${names} is missing or damaged.`,
        other: `The cover photos of ${names} are missing or damaged.`,
      })
    : plural(count, {
        one: `The file ${names} is missing or damaged.`,
        other: `The files ${names} are missing or damaged.`,
      });
}

export function describeLostFiles(lostFiles: LostFile[]): string {
  const covers = lostFiles.filter(({ list }) => list === 'trips');
  const others = lostFiles.filter(({ list }) => list !== 'trips');
  const sentences = [
    covers.length > 0 && describeLost(covers, true),
    others.length > 0 && describeLost(others, false),
    t`Everything else is whole.`,
  ];
  return sentences.filter(Boolean).join(' ');
}
