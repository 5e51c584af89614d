// What a merge changes, as a traveller would count it.
import type { RecordChange } from './merge-trip';
import { valuesOf, type MergedRecord, type MergeRules } from './rules';

export type MergeSummary = {
  /** By list. */
  added: Record<string, number>;
  /** By list. A change to a silent field alone, such as a plan's position, is not counted. */
  changed: Record<string, number>;
  /** The groups of the trip's own fields that change. */
  tripFields: string[];
  removed: { list: string; record: MergedRecord }[];
  /** Plans move within their day, and nothing else about any plan changes. */
  reordered: boolean;
};

export function summarise(allRules: MergeRules[], changes: RecordChange[]): MergeSummary {
  const summary: MergeSummary = {
    added: {},
    changed: {},
    tripFields: [],
    removed: [],
    reordered: false,
  };
  const groupsOf = new Map(allRules.map(({ list, groups }) => [list, groups]));
  let otherPlanChanges = false;
  for (const { list, before, after } of changes) {
    if (!before) summary.added[list] = (summary.added[list] ?? 0) + 1;
    else if (!after) summary.removed.push({ list, record: before });
    else {
      const groups = (groupsOf.get(list) ?? []).filter(
        ({ asked }) => valuesOf(before, asked) !== valuesOf(after, asked),
      );
      if (groups.length === 0) {
        summary.reordered ||= before.position !== after.position;
        continue;
      }
      if (list === 'trips') summary.tripFields = groups.map(({ name }) => name);
      else summary.changed[list] = (summary.changed[list] ?? 0) + 1;
    }
    otherPlanChanges ||= list === 'items';
  }
  return { ...summary, reordered: summary.reordered && !otherPlanChanges };
}
