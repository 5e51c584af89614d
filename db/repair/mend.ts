// Makes salvaged rows fit to use: each passes its rules, and has the rows that it links to.
import { rulesOf } from '@/db/checks';
import type { Connection } from '@/db/connection';
import { SORTED_COLUMNS } from '@/db/journal';
import { STORED_TABLES } from '@/db/registry';
import { linkedIds } from '@/db/snapshot/links';
import { isDay, MAX_TRIP_DAYS, shiftDay } from '@/libs/days/days';
import type { Tables, Value, Values } from '@/libs/repair/copy';

/** The names for a trip or a category whose own row is lost. A companion is named as a category is. */
export type PlaceholderNames = { trip: string; category: string };

type Fields = Record<string, Value>;

const HAS_PLACEHOLDER = ['category', 'trip', 'companion'];

const columnsOf = (table: string): string[] =>
  (SORTED_COLUMNS[table] ?? []).map(([field]) => field);

/** The values of a table's placeholder, whose days span those of the rows that link to it. */
function placeholderFields(table: string, names: PlaceholderNames, linked: Fields[]): Fields {
  if (table === 'category') return { name: names.category, icon: 'tag', isDefault: 0, colour: 0 };
  if (table === 'companion') return { name: names.category, tripId: linked[0]?.tripId ?? null };
  if (table !== 'trip') return {};
  const now = new Date().toISOString();
  const days = linked.map((row) => String(row.dayDate ?? row.date)).filter(isDay);
  const [startDate = now.slice(0, 'YYYY-MM-DD'.length)] = days.sort();
  const latestEnd = shiftDay(startDate, MAX_TRIP_DAYS - 1);
  return {
    title: names.trip,
    startDate,
    endDate: days.filter((day) => day <= latestEnd).at(-1) ?? startDate,
    destinations: '[]',
    homeCurrency: linked.find(({ currency }) => currency)?.currency ?? 'USD',
    weeklyReminder: 0,
    nightlyReminder: 0,
    createdAt: now,
    updatedAt: now,
    notes: '',
  };
}

/** Resets the one value that makes a row break its rules. Returns nothing if that is not enough. */
export function resetBadValue(
  table: string,
  values: Values,
  names: PlaceholderNames,
): Values | undefined {
  const placeholder = placeholderFields(table, names, []);
  const fields = columnsOf(table);
  // An expense's payer and shares are only valid together.
  const unshared = values.map((value, at) =>
    fields[at] === 'paidBy' || fields[at] === 'shares' ? null : value,
  );
  return fields
    .flatMap((field, at) =>
      [placeholder[field] ?? null, ''].map((value) => Object.assign([...values], { [at]: value })),
    )
    .concat([unshared])
    .find(rulesOf(table));
}

/**
 * Adds a row for each lost trip, category or companion that others link to. Returns their number by
 * table.
 */
export function addPlaceholders(tables: Tables, names: PlaceholderNames): Record<string, number> {
  const added: Record<string, number> = {};
  for (const parent of STORED_TABLES.filter(({ name }) => HAS_PLACEHOLDER.includes(name))) {
    const [rows, fields] = [(tables[parent.name] ??= new Map()), columnsOf(parent.name)];
    const present = new Set([...rows.values()].map((values) => values[fields.indexOf('id')]));
    const orphans = new Map<Value, Fields[]>();
    for (const { name, links } of STORED_TABLES) {
      const own = columnsOf(name);
      for (const link of links.filter(({ to }) => to === parent.list)) {
        for (const values of tables[name]?.values() ?? []) {
          const stored = values[own.indexOf(link.field)];
          const value = link.mapIds && stored ? JSON.parse(String(stored)) : stored;
          for (const id of linkedIds({ id: '', [link.field]: value }, link)) {
            if (present.has(id)) continue;
            if (!orphans.has(id)) orphans.set(id, []);
            orphans
              .get(id)
              ?.push(Object.fromEntries(own.map((each, at) => [each, values[at] ?? null])));
          }
        }
      }
    }
    let rowid = Math.max(0, ...rows.keys());
    for (const [id, linked] of orphans) {
      const numbered = { ...names, category: `${names.category} ${++rowid}` };
      const record = { ...placeholderFields(parent.name, numbered, linked), id: String(id) };
      const value = (field: string): Value =>
        Reflect.get(record, field) ??
        parent.derived[field]?.(record) ??
        parent.columns[field]?.mapToDriverValue(parent.columns[field].default) ??
        null;
      rows.set(rowid, fields.map(value));
    }
    added[parent.name] = orphans.size;
  }
  return added;
}

/** Clears each optional link to a lost row, and deletes the rows that cannot do without theirs. */
export async function removeOrphans(connection: Connection): Promise<void> {
  for (let orphans; (orphans = await connection.query('PRAGMA foreign_key_check')).length > 0;) {
    for (const [table, rowid, , key] of orphans as [string, number, string, number][]) {
      const [[optional] = []] = await connection.query(
        `SELECT k."from" FROM pragma_foreign_key_list(?) k JOIN pragma_table_info(?) c
         ON c.name = k."from" WHERE k.id = ? AND NOT c."notnull" AND k.on_delete <> 'CASCADE'`,
        [table, table, key],
      );
      const unlink = `UPDATE OR IGNORE "${table}" SET "${optional}" = NULL WHERE rowid = ? RETURNING 1`;
      if (optional && (await connection.query(unlink, [rowid])).length > 0) continue;
      await connection.query(`DELETE FROM "${table}" WHERE rowid = ?`, [rowid]);
    }
  }
}
