import { listTitles } from '@/components/backup/contents-words';
import type { Loss, RepairReport } from '@/libs/repair/report';
import { countOf } from '@/libs/text/text';

export const DAMAGED = {
  title: 'Your trip data is damaged',
  detail:
    'Nothing has been deleted. A repair rebuilds your trips from what can still be read and from the spare copy on this phone.',
};

type Names = [one: string, many: string];

/** By table, of any format. Scheduled reminders are left out, since they are worked out again. */
const RECORDS: Record<string, Names> = {
  trip: ['trip', 'trips'],
  itinerary_item: ['plan', 'plans'],
  expense: ['expense', 'expenses'],
  budget_line: ['budget', 'budgets'],
  category: ['category', 'categories'],
  trip_draft: ['unsaved trip edit', 'unsaved trip edits'],
  earlier_copy: ['copy of earlier data', 'copies of earlier data'],
  replaced_data: ['copy of earlier data', 'copies of earlier data'],
};

const ADVICE: Record<string, string> = {
  settings: 'Check your reminder times in Settings.',
  entitlement: 'If you have Premium, it comes back when the phone is next online.',
};

function recordsWith(losses: RepairReport['losses'], part: keyof Loss): [number, Names][] {
  return Object.entries(RECORDS).flatMap(([table, names]) => {
    const count = Number(losses[table]?.[part] ?? 0);
    return count > 0 ? [[count, names] satisfies [number, Names]] : [];
  });
}

/** A sentence for each way in which records were lost. `spareDate` is that of the spare, if any. */
export function describeLosses(losses: RepairReport['losses'], spareDate: string | null): string[] {
  const counted = (part: 'lost' | 'incomplete'): string =>
    listTitles(recordsWith(losses, part).map(([count, names]) => countOf(count, ...names)));
  const [lost, incomplete] = [counted('lost'), counted('incomplete')];
  const uncertain = listTitles(recordsWith(losses, 'uncertain').map(([, [, many]]) => many));
  const onlyDescriptions =
    recordsWith(losses, 'incomplete').length === 1 && losses.expense?.incomplete;
  return [
    lost && `${lost} could not be saved.`,
    incomplete &&
      (onlyDescriptions
        ? `The description${losses.expense?.incomplete === 1 ? '' : 's'} of ${incomplete} could not be saved.`
        : `Some details of ${incomplete} could not be saved.`),
    uncertain &&
      (spareDate
        ? `Your latest changes to ${uncertain} may be missing: the spare copy is from ${spareDate}.`
        : `Some ${uncertain} may be missing.`),
  ].filter(Boolean);
}

/** What to do about the settings and the subscription, where they were lost. */
export function adviseOn(losses: RepairReport['losses']): string[] {
  return Object.entries(ADVICE).flatMap(([table, advice]) => (table in losses ? advice : []));
}
