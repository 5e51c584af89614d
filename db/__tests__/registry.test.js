import { getTableName, is } from 'drizzle-orm';
import { getTableConfig, SQLiteTable } from 'drizzle-orm/sqlite-core';

import { EXCLUDED_TABLES, STORED_TABLES } from '@/db/registry';
import * as schema from '@/db/schema';

const nameOf = (list) => STORED_TABLES.find((each) => each.list === list)?.name;

test('every table of the schema is in the registry, or excluded with a reason', () => {
  const excluded = EXCLUDED_TABLES.filter(({ reason }) => reason);
  const listed = [...STORED_TABLES, ...excluded].map(({ table }) => getTableName(table));
  const tables = Object.values(schema).filter((each) => is(each, SQLiteTable));
  expect(listed.sort()).toEqual(tables.map(getTableName).sort());
});

describe.each(STORED_TABLES)('$list', (stored) => {
  const { table, columns, rules, derived, links } = stored;

  test('has a rule for each column, and a column for each rule', () => {
    const fields = [...Object.keys(rules.shape), ...Object.keys(derived)];
    expect(fields.sort()).toEqual(Object.keys(columns).sort());
  });

  test('has a link for each foreign key', () => {
    const keys = getTableConfig(table).foreignKeys.map((key) => key.reference());
    expect(links.map(({ field, to }) => `${columns[field].name} ${nameOf(to)}`)).toEqual(
      expect.arrayContaining(
        keys.map((key) => `${key.columns[0].name} ${getTableName(key.foreignTable)}`),
      ),
    );
  });

  test('links only to earlier tables, and unlinks only what can be null', () => {
    const earlier = STORED_TABLES.slice(0, STORED_TABLES.indexOf(stored)).map(({ list }) => list);
    expect(earlier).toEqual(expect.arrayContaining(links.map(({ to }) => to)));
    const unlinked = links.filter(({ ifMissing }) => ifMissing === 'unlink');
    expect(unlinked.filter(({ field }) => columns[field].notNull)).toEqual([]);
  });

  test('shares no file between a trip and its duplicate', () => {
    const shared = stored.files.filter(
      ({ field }) => stored.duplicate && stored.duplicate[field] !== null,
    );
    expect(shared).toEqual([]);
  });
});
