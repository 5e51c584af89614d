// What an entry of the registry can say, and the untyped view of it that generic code works with.
import { getTableColumns, getTableName, type Column } from 'drizzle-orm';
import { getTableConfig, type SQLiteTable } from 'drizzle-orm/sqlite-core';
import type * as z from 'zod/mini';

/** A record of any table. One that belongs to a trip has a `tripId`. */
export type AnyRecord = { id: string; tripId?: string; [field: string]: unknown };

type Link<Value = unknown, List = string> = {
  /** The list that holds the linked record. If both belong to a trip, it must be the same trip. */
  to: List;
  /** What happens when the linked record is left out. By default this record is dropped too. */
  ifMissing?: 'drop' | 'unlink';
  /** For a JSON field that holds ids: returns the value with each id passed through `map`. */
  mapIds?(value: NonNullable<Value>, map: (id: string) => string): Value;
};

type MergeOptions<Fields, Field = keyof Fields & string> = {
  /** The field by which two phones know a record to be the same. By default it is the id. */
  key?: Field;
  /** Fields that are only valid together. Every other field is merged by itself. */
  together?: Field[][];
  /** Fields that stay each phone's own, with the values that they have in a companion's file. */
  own?: Partial<Fields>;
  /** Fields that keep the value with which the record arrived. */
  fixed?: Field[];
  /** Fields in which a conflict is settled without a question. */
  silent?: Field[];
  /** A deleted record returns while another links to it. Otherwise that link is cleared. */
  keptWhileLinked?: boolean;
  /** Returns new values for the records that two phones' edits have left out of order. */
  reorder?(records: Fields[]): Fields[];
};

type Options<Fields> = {
  /** The first backup version that has this list. An older backup gets an empty one. */
  since: number;
  /** The most rows that a write may grow the table to. */
  limit: number;
  /** The fields that hold ids of other records. Null links to nothing. */
  links?: { [Field in keyof Fields]?: Link<Fields[Field]> };
  /**
   * The fields that name a stored file, each with its folder in a backup. When the file is lost, a
   * nullable field is cleared, and otherwise the record is dropped.
   */
  files?: { [Field in keyof Fields]?: string };
  /** If present, a duplicated trip gets a copy of each row, with these fields reset. */
  duplicate?: Partial<Fields>;
  /** How a companion's copy is merged. With `false`, the table's rows are not merged or sent. */
  merge?: MergeOptions<Fields> | false;
  /** Columns that are computed from the record, and are not in a backup. */
  derived?: Record<string, (record: Fields) => unknown>;
};

type Entry<Rules> = { table: SQLiteTable; rules: Rules; options: unknown };

export function entry<Rules extends z.ZodMiniObject>(
  table: SQLiteTable,
  rules: Rules,
  options: Options<z.output<Rules>>,
): Entry<Rules> {
  return { table, rules, options };
}

export type TableInfo<List> = Pick<
  Options<AnyRecord>,
  'since' | 'limit' | 'duplicate' | 'merge'
> & {
  list: List;
  table: SQLiteTable;
  /** The table's name in SQL. */
  name: string;
  rules: z.ZodMiniObject;
  /** By field name, derived ones included. */
  columns: Record<string, Column>;
  derived: Record<string, (record: AnyRecord) => unknown>;
  links: (Link<unknown, List> & { field: string })[];
  files: { field: string; folder: string }[];
  /** The fields of the primary key and of each unique index that does not include it. */
  uniqueKeys: string[][];
  /** Whether its rows belong to a trip, by their `tripId`. */
  ofTrip: boolean;
};

function uniqueKeysOf(table: SQLiteTable): string[][] {
  const fields = new Map(
    Object.entries(getTableColumns(table)).map(([field, { name }]) => [name, field]),
  );
  const indexed = getTableConfig(table)
    .indexes.filter(({ config }) => config.unique && !config.where)
    .map(({ config }) => config.columns.map((each) => fields.get((each as Column).name) ?? ''));
  return [['id'], ...indexed.filter((key) => !key.includes('id'))];
}

export function describeTables<List extends string>(
  registry: Record<List, Entry<z.ZodMiniObject>>,
): TableInfo<List>[] {
  return (Object.keys(registry) as List[]).map((list) => {
    const { table, rules, options } = registry[list];
    const { links = {}, files = {}, derived = {}, ...rest } = options as Options<AnyRecord>;
    const columns = getTableColumns(table);
    return {
      ...rest,
      list,
      table,
      name: getTableName(table),
      rules,
      columns,
      derived,
      links: Object.entries(links).map(([field, link]) => ({
        ...(link as Link<unknown, List>),
        field,
      })),
      files: Object.entries(files).map(([field, folder]) => ({ field, folder: String(folder) })),
      uniqueKeys: uniqueKeysOf(table),
      ofTrip: 'tripId' in columns,
    };
  });
}
