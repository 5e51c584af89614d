// The second copy of the data: the spare, with the journal replayed onto it.
import { eachInSteps, type Steps } from '@/libs/steps';

export type Value = string | number | null;
/** A row as SQLite holds it, with its columns sorted by name. */
export type Values = Value[];
export type Rows = Map<number, Values>;
/** Rows by rowid, by the name of their table. */
export type Tables = Record<string, Rows>;

/** A whole row, null for a deleted one, or the changed values of an edited one by position. */
export type RowChange = [table: string, rowid: number, row: Values | Record<number, Value> | null];

/** `sequence` counts a database's writes, and `format` its migrations. */
export type Position = { sequence: number; format: number };

/** One write in the journal. `changes` is null if it replaced the data as a whole. */
export type Entry = Position & { changes: RowChange[] | null };

/** A write's entry, with the whole rows that it took away and put in their place. */
export type Commit = { entry: Entry; removed: Values[]; added: Values[] };

export type Copy = Position & { tables: Tables; schema: string };

/** A spare is frames of rows, and then one that closes it. */
export type SpareFrame = { format: number } & (
  | { table: string; rows: [number, Values][] }
  | { sequence: number; schema: string; frameCount: number }
);

const ROWS_PER_FRAME = 200;
const CHARACTERS_PER_FRAME = 100_000;

export function applyChange(tables: Tables, [table, rowid, row]: RowChange): void {
  const rows = (tables[table] ??= new Map());
  if (row === null) rows.delete(rowid);
  else if (Array.isArray(row)) rows.set(rowid, row);
  else if (rows.has(rowid)) rows.set(rowid, Object.assign([...(rows.get(rowid) ?? [])], row));
}

export function* spareFrames({ tables, format, sequence, schema }: Copy): Generator<SpareFrame> {
  let frameCount = 0;
  for (const [table, all] of Object.entries(tables)) {
    let [rows, characters, left] = [[] as [number, Values][], 0, all.size];
    for (const row of all) {
      rows.push(row);
      for (const value of row[1]) if (typeof value === 'string') characters += value.length;
      if (--left > 0 && rows.length < ROWS_PER_FRAME && characters < CHARACTERS_PER_FRAME) continue;
      yield { format, table, rows };
      [rows, characters, frameCount] = [[], 0, frameCount + 1];
    }
  }
  yield { format, sequence, schema, frameCount };
}

/** The copy's `sequence` is -1 unless every frame of the spare is there. */
export function* readSpare(frames: SpareFrame[], formatIfEmpty: number): Steps<Copy> {
  const copy: Copy = { tables: {}, format: formatIfEmpty, sequence: -1, schema: '' };
  for (const frame of frames) {
    yield 0;
    copy.format = frame.format;
    if ('table' in frame) {
      const rows = (copy.tables[frame.table] ??= new Map());
      for (const [rowid, values] of frame.rows) rows.set(rowid, values);
    } else if (frame.frameCount === frames.length - 1) {
      [copy.sequence, copy.schema] = [frame.sequence, frame.schema];
    }
  }
  return copy;
}

/**
 * Applies the entries that are newer than the copy. Its `sequence` advances only while none is
 * missing, so it always names the last write up to which the copy is complete.
 */
export function* replay(copy: Omit<Copy, 'schema'>, entries: Entry[]): Steps<void> {
  for (const { sequence, format, changes } of entries) {
    if (sequence <= copy.sequence) continue;
    // Later entries describe rows that this copy does not hold.
    if (!changes || format !== copy.format) return;
    yield* eachInSteps(changes, [0, 1], (change) => applyChange(copy.tables, change));
    if (sequence === copy.sequence + 1) copy.sequence = sequence;
  }
}
