// Merges a companion's copy of a trip into this phone's, one record at a time.
import type { Stamp } from '@/libs/records/stamp';
import { eachInSteps, type Steps } from '@/libs/steps';

import { mergeRecord, type Answer, type Copy } from './merge-record';
import { changedGroups, type MergedRecord, type MergeRules } from './rules';
import { afterAddOrDelete, afterEdit, BASE, isEqual, versionOf, type Versions } from './versions';

export type TripCopy = {
  lists: Record<string, MergedRecord[]>;
  stamps: Pick<Stamp, 'list' | 'key' | 'deleted' | 'versions'>[];
  /** Stands in for the editor of records that have no stamp, as in a file of an earlier release. */
  unstampedReplica: string;
};

/** Both phones changed `fields`. With no fields, one deleted the record and the other changed it. */
export type Conflict = {
  id: string;
  list: string;
  fields: string[];
  mine: MergedRecord | null;
  theirs: MergedRecord | null;
};

export type Answers = Record<string, Answer>;

export type RecordChange = {
  list: string;
  before: MergedRecord | null;
  after: MergedRecord | null;
};

export type Merge = {
  /** In the order of the rules, which has each table after those that it links to. */
  changes: RecordChange[];
  /** The stamps that are new or have changed. */
  stamps: TripCopy['stamps'];
  /** Every conflict, answered or not. One without an answer keeps this phone's side. */
  conflicts: Conflict[];
};

type Table = {
  rules: MergeRules;
  mine: Map<string, Copy>;
  theirs: Map<string, Copy>;
  merged: Map<string, Copy>;
};

function* copiesOf(
  { list, key }: MergeRules,
  trip: TripCopy,
  at: number,
): Steps<Map<string, Copy>> {
  const unstamped = { [BASE]: { [trip.unstampedReplica]: 1 } };
  const copies = new Map<string, Copy>();
  yield* eachInSteps(trip.lists[list] ?? [], [at, at], (record) => {
    copies.set(String(record[key]), { record, versions: unstamped, unstamped: true });
  });
  const stamps = trip.stamps.filter((stamp) => stamp.list === list);
  yield* eachInSteps(stamps, [at, at], ({ key: id, deleted, versions }) => {
    const record = copies.get(id)?.record ?? null;
    // A record that is absent but not marked as deleted was only left out.
    if (record || deleted) copies.set(id, { record, versions });
  });
  return copies;
}

function edit({ rules, merged }: Table, record: MergedRecord, replica: string): void {
  const key = String(record[rules.key]);
  const before = merged.get(key);
  if (!before?.record) return;
  const groups = changedGroups(rules, before.record, record).map(({ name }) => name);
  merged.set(key, { record, versions: afterEdit(before.versions, groups, replica) });
}

const recordsIn = (copies: Map<string, Copy>): MergedRecord[] =>
  Array.from(copies.values(), ({ record }) => record).filter((record) => record !== null);

/** One phone can link to a record that the other has deleted. */
function* mendLinks(table: Table, tables: Table[], replica: string): Steps<void> {
  for (const { field, to, idsIn } of table.rules.links) {
    const target = tables.find(({ rules }) => rules.list === to);
    if (!target) continue;
    yield* eachInSteps(recordsIn(table.merged), [0.9, 0.9], (record) => {
      for (const id of idsIn(record)) {
        const linked = target.merged.get(id);
        if (linked?.record) continue;
        const last = target.mine.get(id)?.record ?? target.theirs.get(id)?.record;
        if (target.rules.keptWhileLinked && linked && last) {
          const versions = afterAddOrDelete(linked.versions, replica);
          target.merged.set(id, { record: last, versions });
        } else {
          edit(table, { ...record, [field]: null }, replica);
        }
      }
    });
  }
}

function isSameVersion(a: Versions, b: Versions): boolean {
  return Object.keys({ ...a, ...b }).every((group) =>
    isEqual(versionOf(a, group), versionOf(b, group)),
  );
}

function* collect({ rules, mine, merged }: Table, into: Merge, at: number): Steps<void> {
  const { list } = rules;
  yield* eachInSteps([...merged], [at, at], ([key, copy]) => {
    const old = mine.get(key);
    if (copy === old) return;
    const [before, after] = [old?.record ?? null, copy.record];
    const changed = JSON.stringify(before) !== JSON.stringify(after);
    if (changed) into.changes.push({ list, before, after });
    if (changed || !old || !isSameVersion(old.versions, copy.versions)) {
      into.stamps.push({ list, key, deleted: !after, versions: copy.versions });
    }
  });
}

/** `replica` is a new random id, under which the merge's own edits are stamped. */
export function* mergeTrip(
  allRules: MergeRules[],
  trips: { mine: TripCopy; theirs: TripCopy },
  { answers, replica }: { answers: Answers; replica: string },
): Steps<Merge> {
  const result: Merge = { changes: [], stamps: [], conflicts: [] };
  const tables: Table[] = [];
  for (const [index, rules] of allRules.entries()) {
    const [from, to] = [(0.9 * index) / allRules.length, (0.9 * (index + 1)) / allRules.length];
    const mine = yield* copiesOf(rules, trips.mine, from);
    const theirs = yield* copiesOf(rules, trips.theirs, from);
    const merged = new Map(mine);
    yield* eachInSteps([...theirs], [from, to], ([key, sent]) => {
      const incoming = { ...sent, record: sent.record && { ...sent.record, ...rules.own } };
      const here = mine.get(key);
      const ask = ({ name = '', fields = [] as string[] } = {}): Answer => {
        // A budget's key is its currency, which other trips of the same file can have too.
        const tripId = (here?.record ?? incoming.record)?.tripId ?? key;
        const id = `${String(tripId)}/${rules.list}/${key}/${name}`;
        const sides = { mine: here?.record ?? null, theirs: incoming.record };
        result.conflicts.push({ id, list: rules.list, fields, ...sides });
        return answers[id] ?? 'mine';
      };
      merged.set(key, here ? mergeRecord(rules, here, incoming, { replica, ask }) : incoming);
    });
    tables.push({ rules, mine, theirs, merged });
  }
  for (const table of tables) {
    yield* mendLinks(table, tables, replica);
    for (const record of table.rules.reorder?.(recordsIn(table.merged)) ?? []) {
      edit(table, record, replica);
    }
    yield 0.9;
  }
  for (const table of tables) yield* collect(table, result, 0.95);
  return result;
}
