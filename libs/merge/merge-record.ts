// Merges two phones' copies of one record.
import { valuesOf, type FieldGroup, type MergedRecord, type MergeRules } from './rules';
import {
  afterAddOrDelete,
  BASE,
  includes,
  isEqual,
  join,
  joinAll,
  versionOf,
  type Version,
  type Versions,
} from './versions';

/** `record` is null once it has been deleted. */
export type Copy = {
  record: MergedRecord | null;
  versions: Versions;
  /** It comes from a file that has no stamps, so nothing says which side changed a value. */
  unstamped?: boolean;
};
type LiveCopy = Copy & { record: MergedRecord };

/** `text` replaces both sides' text, in a group of one text field. */
export type Answer = 'mine' | 'theirs' | { text: string };

export type Merging = {
  /** A replica id for this merge alone. Undoing the merge then rewinds no phone's own numbering. */
  replica: string;
  /** Settles a conflict in one group, or without a group, between an edit and a deletion. */
  ask(group?: FieldGroup): Answer;
};

const pick = (record: MergedRecord, fields: string[]): object =>
  Object.fromEntries(fields.map((field) => [field, record[field]]));

const isBlank = (value: unknown): boolean => !value || (Array.isArray(value) && value.length === 0);

/** Whether `record` differs from `other` only by lacking some of its values. */
const onlyLacks = (record: MergedRecord, other: MergedRecord, fields: string[]): boolean =>
  fields.every(
    (field) => isBlank(record[field]) || valuesOf(record, [field]) === valuesOf(other, [field]),
  );

function mergeGroup(
  group: FieldGroup,
  mine: LiveCopy,
  theirs: LiveCopy,
  { replica, ask }: Merging,
): [values: object, version: Version] {
  const { name, fields, asked } = group;
  const myVersion = versionOf(mine.versions, name);
  const theirVersion = versionOf(theirs.versions, name);
  const seenHere = includes(myVersion, theirVersion);
  const seenThere = includes(theirVersion, myVersion);
  const version = join(myVersion, theirVersion);
  if (seenHere && (!seenThere || group.phoneSpecific)) return [{}, version];
  if (seenThere && !seenHere) return [pick(theirs.record, fields), version];
  if (theirs.unstamped) {
    // Such a file can fill in a value that was never edited here, and never clears one.
    if (onlyLacks(theirs.record, mine.record, asked)) return [{}, version];
    if (!mine.versions[name] && onlyLacks(mine.record, theirs.record, asked)) {
      return [pick(theirs.record, fields), { ...version, [replica]: 1 }];
    }
  }
  if (valuesOf(mine.record, asked) === valuesOf(theirs.record, asked)) {
    // Either would do, so long as both phones take the same.
    const takesTheirs = valuesOf(theirs.record, fields) < valuesOf(mine.record, fields);
    return [takesTheirs ? pick(theirs.record, fields) : {}, version];
  }
  const answer = ask(group);
  const settled = { ...version, [replica]: 1 };
  if (typeof answer === 'object') return [{ [name]: answer.text }, settled];
  return [answer === 'theirs' ? pick(theirs.record, fields) : {}, settled];
}

function mergeEdits(rules: MergeRules, mine: LiveCopy, theirs: LiveCopy, merging: Merging): Copy {
  const record = { ...mine.record };
  const base = join(versionOf(mine.versions, BASE), versionOf(theirs.versions, BASE));
  const versions: Versions = { [BASE]: base };
  for (const group of rules.groups) {
    const [values, version] = mergeGroup(group, mine, theirs, merging);
    Object.assign(record, values);
    if (!isEqual(base, version)) versions[group.name] = version;
  }
  return { record, versions };
}

function mergeDeletion(rules: MergeRules, mine: Copy, theirs: Copy, merging: Merging): Copy {
  const [live, deleted] = mine.record ? [mine, theirs] : [theirs, mine];
  const deletion = joinAll(deleted.versions);
  const both = { [BASE]: joinAll(mine.versions, theirs.versions) };
  if (!live.record) return { record: null, versions: both };
  const edits = rules.groups
    .filter(({ asked }) => asked.length > 0)
    .map(({ name }) => versionOf(live.versions, name));
  if (includes(deletion, join(...edits))) return { record: null, versions: both };
  // It was restored after that deletion.
  if (includes(versionOf(live.versions, BASE), deletion)) return live;
  const { record } = merging.ask() === 'theirs' ? theirs : mine;
  return { record, versions: afterAddOrDelete(both, merging.replica) };
}

/** True of most records, and far quicker to find out than a merge. */
function isUnchanged({ groups }: MergeRules, { record, versions }: Copy, theirs: Copy): boolean {
  if (JSON.stringify(versions) !== JSON.stringify(theirs.versions)) return false;
  const other = theirs.record;
  if (!record || !other) return record === other;
  return groups.every(({ fields }) => fields.every((field) => record[field] === other[field]));
}

export function mergeRecord(rules: MergeRules, mine: Copy, theirs: Copy, merging: Merging): Copy {
  if (isUnchanged(rules, mine, theirs)) return mine;
  return mine.record && theirs.record
    ? mergeEdits(rules, mine as LiveCopy, theirs as LiveCopy, merging)
    : mergeDeletion(rules, mine, theirs, merging);
}
