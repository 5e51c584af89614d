import { rowKey, type Layout, type TableLayout } from './layout';
import { isComplete, type Row, type Salvaged, type SalvagedTable } from './salvage';

/** What has happened since the spare was made. */
export type SinceSpare = {
  changed: boolean;
  /** By `rowKey`. */
  deleted: Set<string>;
};

export type MergedRow = {
  /** The newest value of each column that the file or the spare still has. */
  row: Row;
  /** To fall back on, should those values not agree with each other. */
  spare?: Row;
};

export type MergedTable = {
  /** In their order of entry. */
  rows: MergedRow[];
  /** Rows that left a trace, but not their key. */
  nameless: number;
  /** Whether rows, or changes to them, may be missing beyond those that can be counted. */
  uncertain: boolean;
  wasDeleted(key: Row[string]): boolean;
};

export type Merged = Record<string, MergedTable>;

const UNREADABLE: SalvagedTable = { rows: new Map(), indexed: new Map(), allListed: false };

function withIndexes({ rows, indexed }: SalvagedTable): { rowid: number; row: Row }[] {
  return [...new Set([...rows.keys(), ...indexed.keys()])].map((rowid) => ({
    rowid,
    row: { ...indexed.get(rowid), ...rows.get(rowid) },
  }));
}

function mergeTable(
  table: TableLayout,
  damaged: SalvagedTable,
  spare: SalvagedTable,
  since: SinceSpare,
): MergedTable {
  const byKey = (found: { rowid: number; row: Row }[]) =>
    new Map(
      found
        .map((each) => [each.row[table.key], each] as const)
        .filter(([key]) => key !== undefined),
    );
  const found = withIndexes(damaged);
  const inFile = byKey(found);
  const inSpare = byKey(withIndexes(spare));
  const wasDeleted: MergedTable['wasDeleted'] = (key) =>
    !inFile.has(key) && (damaged.allListed || since.deleted.has(rowKey(table.name, key)));

  const onlyInSpare = [...inSpare].filter(([key]) => !inFile.has(key) && !wasDeleted(key));
  const rows = [...onlyInSpare, ...inFile]
    .sort(([, a], [, b]) => a.rowid - b.rowid)
    .map(([key, { row }]) => {
      const older = inSpare.get(key)?.row;
      return { row: { ...older, ...row }, spare: older };
    });

  const needsSpare = [...inFile].some(
    ([key, { row }]) => !isComplete(table, row) && inSpare.has(key),
  );
  return {
    rows,
    nameless: Math.max(0, found.length - inFile.size - onlyInSpare.length),
    uncertain: damaged.allListed ? needsSpare && since.changed : since.changed || !spare.allListed,
    wasDeleted,
  };
}

/**
 * Joins a damaged database and its spare, both of `layout`'s format. A row comes from the spare only
 * if the file cannot say that it is gone, and it is not noted as deleted.
 */
export function merge(
  layout: Layout,
  damaged: Salvaged,
  spare: Salvaged | null,
  since: SinceSpare,
): Merged {
  return Object.fromEntries(
    layout.tables.map((table) => [
      table.name,
      mergeTable(
        table,
        damaged.tables[table.name] ?? UNREADABLE,
        spare?.tables[table.name] ?? UNREADABLE,
        since,
      ),
    ]),
  );
}
