import type { Found } from './record';

export type Column = {
  name: string;
  holds: 'text' | 'json' | 'integer';
  nullable: boolean;
  /** Its default, which is also its value in a row that was written before it was added. */
  whenAbsent: Found;
};

export type TableLayout = {
  name: string;
  /** In the order in which a record stores them. */
  columns: Column[];
  /** The column that tells one row from another. */
  key: string;
  keyIsRowid: boolean;
  indexes: { name: string; columns: string[] }[];
};

/** The tables of one format of the database, and the statements that create them. */
export type Layout = { format: number; tables: TableLayout[]; statements: string[] };

/** Names one row among those of all tables. */
export const rowKey = (table: string, key: Found): string => `${table} ${key}`;
