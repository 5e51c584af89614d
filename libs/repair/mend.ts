import { DEFAULT_CATEGORIES } from '@/libs/records/category';
import { caseKey } from '@/libs/text/text';

import type { Layout, TableLayout } from './layout';
import type { Merged, MergedRow } from './merge';
import { isComplete, type Row } from './salvage';
import { STAND_INS, standInCategory, standInTrip } from './stand-ins';

/** One way to store a row. It is `intact` if none of its values had to be made up. */
export type Version = { row: Row; intact: boolean };

/** By table, each row's versions, best first. The first that the schema accepts is kept. */
export type Mended = Record<string, Version[][]>;

type Supplies = { now: string; newId(): string };

/** Drops what belonged to a deleted trip, and adds a bare row for a trip that only its records name. */
function childrenByTrip(rows: Record<string, MergedRow[]>, merged: Merged): Map<unknown, Row[]> {
  const children = new Map<Row[string], Row[]>();
  for (const [table, all] of Object.entries(rows)) {
    rows[table] = all.filter(({ row }) => !row.trip_id || !merged.trip?.wasDeleted(row.trip_id));
    for (const { row } of rows[table]) {
      if (!row.trip_id) continue;
      if (!children.has(row.trip_id)) children.set(row.trip_id, []);
      children.get(row.trip_id)?.push(row);
    }
  }
  const known = new Set(rows.trip?.map(({ row }) => row.id));
  for (const id of children.keys()) if (!known.has(id)) rows.trip?.push({ row: { id } });
  return children;
}

/** Adds a bare row for a category that only expenses name, and the defaults if none is left. */
function addCategories(rows: Record<string, MergedRow[]>, newId: Supplies['newId']): void {
  const categories = rows.category ?? [];
  const known = new Set(categories.map(({ row }) => row.id));
  for (const id of new Set(rows.expense?.map(({ row }) => row.category_id))) {
    if (id !== undefined && !known.has(id)) categories.push({ row: { id } });
  }
  if (categories.length > 0) return;
  DEFAULT_CATEGORIES.forEach(({ name }, place) =>
    categories.push({ row: { id: newId(), ...standInCategory(caseKey(name), place) } }),
  );
}

function versionsOf(table: TableLayout, found: (Row | undefined)[], standIn?: Row): Version[] {
  const defaults = table.columns.map(({ name, whenAbsent }) => [name, whenAbsent]);
  const base: Row = { ...Object.fromEntries(defaults), ...standIn };
  return found
    .flatMap((row) => (row ? { row: { ...base, ...row }, intact: isComplete(table, row) } : []))
    .filter(({ row }) => isComplete(table, row));
}

/** Makes merged rows fit to store: no value is missing, and each has its trip and its category. */
export function mend(layout: Layout, merged: Merged, { now, newId }: Supplies): Mended {
  const rows = Object.fromEntries(
    Object.entries(merged).map(([table, { rows: all }]) => [table, [...all]]),
  );
  const children = childrenByTrip(rows, merged);
  addCategories(rows, newId);
  if (rows.settings?.length === 0) rows.settings.push({ row: { id: 1 } });
  const categoryIds = new Set(rows.category?.map(({ row }) => row.id));

  function versions(table: TableLayout, { row, spare }: MergedRow, place: number): Version[] {
    const bare = { [table.key]: row[table.key] };
    switch (table.name) {
      case 'trip': {
        const own = children.get(row.id) ?? [];
        if (own.length === 0 && row.title === undefined && !row.cover_file) return [];
        return versionsOf(table, [row, spare, bare], standInTrip(own, now));
      }
      case 'category': {
        // The index can hold a newer name than the spare does.
        const { name, ...unnamed } = row;
        const named = name === spare?.name && row.name_key !== spare?.name_key ? unnamed : row;
        return [
          ...versionsOf(table, [named, spare], standInCategory(row.name_key, place)),
          ...versionsOf(table, [bare], standInCategory(undefined, place)),
        ];
      }
      case 'expense': {
        const older = categoryIds.has(spare?.category_id) ? spare : undefined;
        return versionsOf(table, [row, older], STAND_INS.expense);
      }
      case 'itinerary_item':
        return versionsOf(table, [row, spare], { done: 0, done_at: row.done ? now : null });
      case 'settings':
        return versionsOf(table, [row, spare, bare], STAND_INS.settings);
      default:
        return versionsOf(table, [row, spare]);
    }
  }

  return Object.fromEntries(
    layout.tables.map((table) => [
      table.name,
      (rows[table.name] ?? []).map((each, place) => versions(table, each, place)),
    ]),
  );
}
