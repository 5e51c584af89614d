// A table or field that is added to the registry is merged at once, so it needs words too.
import { describeConflict } from '@/components/backup/conflict-words';
import { describeChanges } from '@/components/backup/merge-words';
import { MERGED_TABLES } from '@/db/merge/tables';
import type { Conflict } from '@/libs/merge/merge-trip';
import type { MergeSummary } from '@/libs/merge/summary';

const WORDING = { locale: 'en-GB', uses24Hours: true, names: new Map() };
const NOTHING: MergeSummary = {
  added: {},
  changed: {},
  tripFields: [],
  removed: [],
  reordered: false,
};

describe.each(MERGED_TABLES)('merging $list', ({ list, groups }) => {
  const asked = groups.filter((group) => group.asked.length > 0);

  test('has a topic for each conflict', () => {
    const wordless = asked.filter(({ fields }) => {
      const conflict = { list, fields, mine: null, theirs: null } as Conflict;
      return !describeConflict(conflict, WORDING).topic;
    });
    expect(wordless).toEqual([]);
  });

  test('has a line for each change', () => {
    const changes =
      list === 'trips'
        ? asked.map(({ name }) => ({ tripFields: [name] }))
        : [{ added: { [list]: 1 } }, { changed: { [list]: 1 } }];
    expect(changes.filter((each) => describeChanges({ ...NOTHING, ...each }).length === 0)).toEqual(
      [],
    );
  });
});
