// What a merge changes, and what taking a file's trips has done.
import { plural, t } from '@lingui/core/macro';

import type { CheckedBackup, ChosenTrips } from '@/hooks/use-backup';
import type { MergeSummary } from '@/libs/merge/summary';

const ADDED: Record<string, (count: number) => string> = {
  items: (count) => plural(count, { one: '# new plan', other: '# new plans' }),
  expenses: (count) => plural(count, { one: '# new expense', other: '# new expenses' }),
  budgetLines: (count) => plural(count, { one: '# new budget', other: '# new budgets' }),
  companions: (count) => plural(count, { one: '# new companion', other: '# new companions' }),
  payments: (count) => plural(count, { one: '# new payment', other: '# new payments' }),
  attachments: (count) => plural(count, { one: '# new attachment', other: '# new attachments' }),
};

const CHANGED: typeof ADDED = {
  items: (count) => plural(count, { one: '# plan changed', other: '# plans changed' }),
  expenses: (count) => plural(count, { one: '# expense changed', other: '# expenses changed' }),
  budgetLines: (count) => plural(count, { one: '# budget changed', other: '# budgets changed' }),
  companions: (count) =>
    plural(count, { one: '# companion renamed', other: '# companions renamed' }),
  payments: (count) => plural(count, { one: '# payment changed', other: '# payments changed' }),
  attachments: (count) =>
    plural(count, { one: '# attachment changed', other: '# attachments changed' }),
};

const TRIP_FIELDS: Record<string, () => string> = {
  title: () => t`Trip renamed`,
  startDate: () => t`Dates changed`,
  destinations: () => t`Destinations changed`,
  homeCurrency: () => t`Home currency changed`,
  coverFile: () => t`Cover changed`,
  notes: () => t`Notes changed`,
};

export type ChangeLine = { kind: 'added' | 'changed' | 'removed'; text: string };

/** One line for each kind of change. There are none if the file holds nothing new. */
export function describeChanges(summary: MergeSummary): ChangeLine[] {
  const counted = (words: typeof ADDED, counts: Record<string, number>): string[] =>
    Object.entries(words).flatMap(([list, word]) => (counts[list] ? word(counts[list]) : []));
  const removed = summary.removed.length;
  const changed = [
    ...counted(CHANGED, summary.changed),
    ...summary.tripFields.flatMap((field) => TRIP_FIELDS[field]?.() ?? []),
    ...(summary.reordered ? [t`Plans reordered`] : []),
  ];
  return [
    ...counted(ADDED, summary.added).map((text) => ({ kind: 'added' as const, text })),
    ...changed.map((text) => ({ kind: 'changed' as const, text })),
    ...(removed > 0
      ? [
          {
            kind: 'removed' as const,
            text: plural(removed, { one: '# removed', other: '# removed' }),
          },
        ]
      : []),
  ];
}

function countChanges({ added, changed, tripFields, removed, reordered }: MergeSummary): number {
  const counts = [
    ...Object.values(added),
    ...Object.values(changed),
    tripFields.length,
    removed.length,
  ];
  return counts.reduce((sum, count) => sum + count, Number(reordered));
}

const DIVIDER = ' · ';

type Outcome = { title: string; description?: string; undoable: boolean };

export function describeOutcome(
  { fromPhone }: CheckedBackup,
  { adding, replacing, merging, answers }: ChosenTrips,
  summaries: MergeSummary[],
): Outcome {
  const [added, replaced, merged] = [
    adding.length - replacing.length,
    replacing.length,
    merging.length,
  ];
  const counts = [
    merged > 0 && plural(merged, { one: '# trip merged', other: '# trips merged' }),
    added > 0 && plural(added, { one: '# trip added', other: '# trips added' }),
    replaced > 0 &&
      (fromPhone
        ? plural(replaced, { one: '# trip brought back', other: '# trips brought back' })
        : plural(replaced, { one: '# trip replaced', other: '# trips replaced' })),
  ];
  const title = counts.filter(Boolean).join(DIVIDER);
  const undoable = merged > 0;
  if (replaced > 0)
    return {
      title,
      undoable,
      description: t`What it replaced is in Settings, under Earlier data.`,
    };
  if (added > 0) return { title, undoable };

  const changes = summaries.flatMap(describeChanges).map(({ text }) => text);
  if (changes.length > 0) {
    const count = summaries.reduce((sum, each) => sum + countChanges(each), 0);
    // A toast has room for two lines.
    const description =
      merged === 1 && changes.length <= 2
        ? changes.join(DIVIDER)
        : plural(count, { one: '# change came in.', other: '# changes came in.' });
    return { title: merged === 1 ? t`Trip merged` : title, description, undoable };
  }
  return Object.keys(answers).length > 0
    ? { title, undoable, description: t`Your side was kept.` }
    : { title: t`Already up to date`, undoable: false };
}
