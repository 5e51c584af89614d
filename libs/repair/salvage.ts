import type { Column, Layout, TableLayout } from './layout';
import type { Pages } from './pages';
import type { Found } from './record';
import { readStrayPages, readTree, type Entry, type Tree } from './trees';

/** By column name. A column that could not be read is left out. */
export type Row = Record<string, Found>;

export type SalvagedTable = {
  /** What the table's own pages gave, by rowid. */
  rows: Map<number, Row>;
  /** What its indexes gave, by rowid. */
  indexed: Map<number, Row>;
  /** Whether the key of every row is known, so that any other row has been deleted. */
  allListed: boolean;
};

export type Salvaged = { format: number; tables: Record<string, SalvagedTable> };

type SchemaEntry = { root: number; statement: Found };

function isJson(text: string): boolean {
  try {
    JSON.parse(text);
    return true;
  } catch {
    return false;
  }
}

function suits({ holds, nullable }: Column, value: Found): boolean {
  if (value === null) return nullable;
  if (holds === 'integer') return typeof value === 'number';
  return typeof value === 'string' && (holds === 'text' || isJson(value));
}

function rowOf(table: TableLayout, columns: Column[], { rowid, values }: Entry): Row {
  const row: Row = {};
  if (values.length > columns.length) return row;
  columns.forEach((column, at) => {
    const value = at < values.length ? values[at] : column.whenAbsent;
    if (suits(column, value)) row[column.name] = value;
  });
  if (table.keyIsRowid) row[table.key] = rowid;
  return row;
}

export const isComplete = (table: TableLayout, row: Row): boolean =>
  table.columns.every(({ name }) => row[name] !== undefined);

/** Whether an entry has the table's kinds of value, in all that can be read of it. */
function fits(table: TableLayout, entry: Entry): boolean {
  const row = rowOf(table, table.columns, entry);
  const isUnreadable = (at: number): boolean =>
    at < entry.values.length && entry.values[at] === undefined;
  return (
    row[table.key] !== undefined &&
    table.columns.every(({ name }, at) => row[name] !== undefined || isUnreadable(at))
  );
}

/** SQLite's list of tables and indexes. If its top page is lost, the others are among the strays. */
function readSchema(pages: Pages): Map<Found, SchemaEntry> {
  const tree = readTree(pages, 'table', 1);
  const entries = [tree.entries, ...(tree.whole ? [] : readStrayPages(pages, [tree]))].flat();
  const schema = new Map<Found, SchemaEntry>();
  for (const { values } of entries) {
    const [type, name, , root, statement] = values;
    const isTree = (type === 'table' || type === 'index') && typeof root === 'number';
    if (isTree) schema.set(name, { root, statement });
  }
  return schema;
}

function readTable(
  table: TableLayout,
  treeOf: (kind: 'table' | 'index', name: string) => Tree,
): SalvagedTable {
  const { entries, whole } = treeOf('table', table.name);
  const rows = new Map(entries.map((entry) => [entry.rowid, rowOf(table, table.columns, entry)]));
  const hasKey = (row: Row): boolean => row[table.key] !== undefined;
  let allListed = whole && [...rows.values()].every(hasKey);

  const indexed = new Map<number, Row>();
  for (const index of table.indexes) {
    const tree = treeOf('index', index.name);
    const columns = index.columns.flatMap((name) => table.columns.filter((c) => c.name === name));
    let listsAll = tree.whole && (table.keyIsRowid || index.columns.includes(table.key));
    for (const entry of tree.entries) {
      const part = rowOf(table, columns, entry);
      listsAll &&= hasKey(part);
      indexed.set(entry.rowid, { ...indexed.get(entry.rowid), ...part });
    }
    allListed ||= listsAll;
  }
  return { rows, indexed, allListed };
}

function readAs(layout: Layout, pages: Pages, schema: Map<Found, SchemaEntry>): Salvaged {
  const trees = new Map<string, Tree>();
  function treeOf(kind: 'table' | 'index', name: string): Tree {
    const tree = readTree(pages, kind, schema.get(name)?.root ?? 0);
    trees.set(name, tree);
    return tree;
  }
  const tables = Object.fromEntries(
    layout.tables.map((table) => [table.name, readTable(table, treeOf)]),
  );

  // A page that lost the way to it is known by the kinds of value in its rows.
  const broken = layout.tables.filter(({ name }) => !trees.get(name)?.whole);
  for (const entry of readStrayPages(pages, [...trees.values()]).flat()) {
    const [type] = entry.values;
    if (type === 'table' || type === 'index') continue;
    const table = broken.find((each) => fits(each, entry));
    if (table) tables[table.name]?.rows.set(entry.rowid, rowOf(table, table.columns, entry));
  }
  return { format: layout.format, tables };
}

/**
 * All that can be read of a database. If its header no longer names one of `layouts`, it is read by
 * the one that explains most of it, and by the oldest of those that explain as much.
 */
export function salvage(pages: Pages, layouts: Layout[]): Salvaged {
  const schema = readSchema(pages);
  const statements = [...schema.values()].map(({ statement }) => statement);
  const named = layouts.filter(({ format }) => format === pages.format);

  const readings = (named.length > 0 ? named : layouts).map((layout) => {
    const salvaged = readAs(layout, pages, schema);
    const completeRows = layout.tables.flatMap((table) =>
      [...(salvaged.tables[table.name]?.rows.values() ?? [])].filter((row) =>
        isComplete(table, row),
      ),
    );
    const sameStatements = layout.statements.filter((each) => statements.includes(each));
    return { salvaged, explained: completeRows.length + sameStatements.length };
  });
  return readings.reduce((best, next) => (next.explained > best.explained ? next : best)).salvaged;
}
