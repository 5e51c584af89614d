import { plural, t } from '@lingui/core/macro';

import { setPlaceholderNames } from '@/hooks/use-repair';
import type { Loss, RepairOutcome } from '@/libs/repair/outcome';

export const damagedTitle = (): string => t`Your trip data is damaged`;
export const damagedDetail = (): string =>
  t`Nothing has been deleted. A repair rebuilds your trips from the spare copy on this phone, and from what can still be read.`;

/** Supplies the names that a repair gives to a lost trip or category whose records it keeps. */
export function namePlaceholders(): void {
  setPlaceholderNames({ trip: t`Recovered trip`, category: t`Recovered` });
}

function describeLost(table: string, count: number): string {
  switch (table) {
    case 'trip':
      return plural(count, {
        one: '# trip could not be saved.',
        other: '# trips could not be saved.',
      });
    case 'itinerary_item':
      return plural(count, {
        one: '# plan could not be saved.',
        other: '# plans could not be saved.',
      });
    case 'expense':
      return plural(count, {
        one: '# expense could not be saved.',
        other: '# expenses could not be saved.',
      });
    case 'budget_line':
      return plural(count, {
        one: '# budget could not be saved.',
        other: '# budgets could not be saved.',
      });
    case 'earlier_copy':
      return plural(count, {
        one: '# copy of earlier data could not be saved.',
        other: '# copies of earlier data could not be saved.',
      });
    case 'category':
      return t`Check your categories in Settings.`;
    case 'settings':
      return t`Check your reminder times in Settings.`;
    case 'entitlement':
      return t`If you have Premium, it comes back when the phone is next online.`;
    default:
      return '';
  }
}

/** A sentence for each kind of loss. There are none if a comparison has shown that all was saved. */
export function describeLosses({ verified, losses }: RepairOutcome): string[] {
  if (verified) return [];
  // Reminders are scheduled anew from the trips, so their loss is none to the traveller.
  const all = Object.entries(losses).filter(([table]) => table !== 'scheduled_reminder');
  const sum = (some: [string, Loss][], part: keyof Loss): number =>
    some.reduce((total, [, loss]) => total + loss[part], 0);
  const others = sum(
    all.filter(([table]) => !describeLost(table, 1)),
    'lost',
  );
  const incomplete = sum(all, 'incomplete');
  return [
    ...all.map(([table, { lost }]) => (lost > 0 ? describeLost(table, lost) : '')),
    others > 0
      ? plural(others, {
          one: '# other record could not be saved.',
          other: '# other records could not be saved.',
        })
      : '',
    incomplete > 0
      ? plural(incomplete, {
          one: '# record is missing some details.',
          other: '# records are missing some details.',
        })
      : '',
    t`There was no complete spare copy to check against, so records may be missing, out of date or wrong.`,
  ].filter(Boolean);
}
