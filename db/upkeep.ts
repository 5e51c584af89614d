import { AppError } from '@/libs/app-error';
import { applyChange, type Copy, type Entry, type Tables } from '@/libs/repair/copy';

import { asDamage, checkIntegrity, readPage, readSchema, rulesOf, sameValues } from './checks';
import { dropDatabase, type Connection } from './connection';
import { currentFormat, SORTED_COLUMNS } from './journal';
import type { LiveConnection } from './live-connection';
import { safetyCopyOf } from './migrate';
import type { Session } from './session';

type ScanOptions = {
  /** The copy that the database must equal. Without one, rows are held to the record rules. */
  expected: Copy | null;
  /** Skips the rules and SQLite's own checks, for rows that a restore has just checked and written. */
  trusted: boolean;
  /** The writes since the scan's caller took `expected`. The scan consumes them as they arrive. */
  pending: Entry[];
};

export type Upkeep = Pick<LiveConnection, 'name' | 'sequence' | 'onDamage'> & {
  /**
   * Reads the whole database a page of rows at a time, so that reads and writes go on meanwhile.
   * Returns its rows, or null if a write replaced them all. Rejects as `damaged` if it is.
   */
  scan(options: ScanOptions): Promise<Copy | null>;
  /** Notifies the damage listeners, for damage that was found outside the database. */
  rejectAsDamaged(): Promise<void>;
  /** Moves the log into the database and empties it, which clears it of deleted text. */
  emptyLog(): Promise<void>;
  /** Closes the file while `rebuild` runs, and goes on in the database that it names. */
  replaceDatabase(rebuild: () => Promise<string>): Promise<void>;
  close(): Promise<void>;
};

function requireSound(sound: boolean): void {
  if (!sound) throw new AppError('damaged');
}

export function upkeep({ exclusive }: Session, live: LiveConnection): Upkeep {
  async function scan({ expected, trusted, pending }: ScanOptions): Promise<Copy | null> {
    const tables: Tables = expected?.tables ?? {};
    let replaced = false;

    /** Runs between writes, with `tables` brought up to date. */
    function step<T>(work: (connection: Connection) => Promise<T>): Promise<T | null> {
      return exclusive(async () => {
        for (const { changes } of pending.splice(0)) {
          replaced ||= !changes;
          for (const change of changes ?? []) applyChange(tables, change);
        }
        return replaced ? null : live.watch((connection) => work(connection).catch(asDamage));
      });
    }

    const schema = await step(async (connection) => {
      const text = await readSchema(connection);
      requireSound(!expected || text === expected.schema);
      return text;
    });
    if (!trusted) await step(checkIntegrity);
    // A damaged header can leave the file readable, but refuse every write.
    await step((connection) => connection.script('DELETE FROM settings WHERE 0'));
    for (const table of Object.keys(SORTED_COLUMNS)) {
      const rows = (tables[table] ??= new Map());
      const passesRules = rulesOf(table);
      for (let after: number | null = 0; after !== null;) {
        const from: number = after;
        after = await step(async (connection) => {
          const page = await readPage(connection, table, from);
          for (const [rowid, values] of page) {
            if (expected) requireSound(sameValues(values, rows.get(rowid)));
            else requireSound(trusted || passesRules(values));
            rows.set(rowid, values);
          }
          if (page.length > 0) return page.at(-1)?.[0] ?? null;
          const [[count] = []] = await connection.query(`SELECT count(*) FROM "${table}"`);
          requireSound(count === rows.size);
          return null;
        });
      }
    }
    return step(async () => {
      await dropDatabase(safetyCopyOf(live.name()));
      return { tables, schema: schema ?? '', format: currentFormat(), sequence: live.sequence() };
    });
  }

  return {
    name: live.name,
    sequence: live.sequence,
    onDamage: live.onDamage,
    scan,
    rejectAsDamaged: () => exclusive(() => live.watch(async () => requireSound(false))),
    emptyLog: () => exclusive(() => live.script('PRAGMA wal_checkpoint(TRUNCATE)')),
    replaceDatabase: (rebuild) =>
      exclusive(async () => {
        await live.moveTo(live.name());
        await live.moveTo(await rebuild());
      }),
    close: () => exclusive(live.close),
  };
}
