// Version vectors. They order edits by what each phone had seen, so no clock is involved.

/** For each replica, the number of its latest edit that a value includes. */
export type Version = Record<string, number>;

/** A record's version under `BASE`, and the version of each group of fields that has changed since. */
export type Versions = Record<string, Version>;

export const BASE = '*';

export function join(...versions: Version[]): Version {
  const joined: Version = {};
  for (const version of versions) {
    for (const [replica, edit] of Object.entries(version)) {
      joined[replica] = Math.max(edit, joined[replica] ?? 0);
    }
  }
  return joined;
}

/** Whether `version` includes every edit that `other` does. */
export function includes(version: Version, other: Version): boolean {
  return Object.entries(other).every(([replica, edit]) => (version[replica] ?? 0) >= edit);
}

export const isEqual = (a: Version, b: Version): boolean => includes(a, b) && includes(b, a);

export function versionOf(versions: Versions, group: string): Version {
  return versions[group] ?? versions[BASE] ?? {};
}

export const joinAll = (...all: Versions[]): Version => join(...all.flatMap(Object.values));

/** Edits are numbered across a record's groups, so that a deletion can cover all of them. */
function nextEdit(versions: Versions, replica: string): Version {
  return { [replica]: (joinAll(versions)[replica] ?? 0) + 1 };
}

export function afterEdit(versions: Versions, groups: string[], replica: string): Versions {
  const edit = nextEdit(versions, replica);
  const edited = groups.map((group) => [group, join(versionOf(versions, group), edit)]);
  return { ...versions, ...Object.fromEntries(edited) };
}

/** Adding, deleting or restoring a record supersedes every earlier edit of it. */
export function afterAddOrDelete(versions: Versions, replica: string): Versions {
  return { [BASE]: join(joinAll(versions), nextEdit(versions, replica)) };
}
