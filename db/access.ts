// The one way to read and the one way to write.
import { toAppError } from '@/libs/app-error';
import { createListeners } from '@/libs/listeners';
import type { Commit } from '@/libs/repair/copy';

import { startChangeLog, takeReport, type Change, type Report } from './changes';
import type { Connection } from './connection';
import { dataLimit } from './data-limit';
import { ENTITLEMENT_WRITE } from './entitlement';
import { commitOf } from './journal';
import type { LiveConnection } from './live-connection';
import { createStamper } from './merge/stamps';
import type { Session, Transaction } from './session';

/** A query is an operation that changes nothing. */
export type Operation<Args extends unknown[] = never, Result = unknown> = (
  tx: Transaction,
  ...args: Args
) => Promise<Result>;

export type Written<Result> = { result: Result; report: Report };
type Committed<Result> = Written<Result> & { journaled: Promise<void> | null };
type Listener = (report: Report) => Promise<unknown> | void;

export type Access = {
  read<A extends unknown[], R>(query: Operation<A, R>, ...args: A): Promise<R>;
  /** All or nothing. It resolves once the write is on disk and the listeners have followed it. */
  write<A extends unknown[], R>(operation: Operation<A, R>, ...args: A): Promise<R>;
  /** As `write`, with the report from which `reverseWrite` undoes it. */
  writeReported<A extends unknown[], R>(
    operation: Operation<A, R>,
    ...args: A
  ): Promise<Written<R>>;
  /**
   * For a write that must eventually succeed. If it fails it rejects, and is tried again ahead of each later
   * write and at each `flush`. A newer write under the same key takes its place.
   */
  writeEventually<A extends unknown[]>(
    key: string,
    operation: Operation<A>,
    ...args: A
  ): Promise<void>;
  /** Whether a write under this key is still to reach the disk. */
  isWaiting(key: string): boolean;
  /** Tries the writes that are waiting, apart from key `except`. Rejects if one has to wait again. */
  flush(except?: string): Promise<void>;
  /** After the data under the session has been swapped, tells the listeners that all of it is new. */
  announceNewData(): Promise<void>;
  /** A listener cannot fail a write. Returns the function that removes it. */
  onWrite(listener: Listener): () => void;
  /** As `onWrite`, but called before any later call runs, and only if rows have changed. */
  onCommit(listener: (commit: Commit) => unknown): () => void;
  /** Whether a change can alter what a query gave, going by the tables that it has read. */
  affects(change: Change, query: Operation): boolean;
};

/** A retry cannot fix these. */
const FINAL_FAULTS = ['invalid', 'missing', 'conflict', 'needs-premium'];
const isFinal = (error: unknown): boolean => FINAL_FAULTS.includes(toAppError(error).fault);

export function accessTo(
  { tx, exclusive, inTransaction, trackTables }: Session,
  live: LiveConnection,
): Access {
  const commits = createListeners<Commit>();
  const listeners = createListeners<Report>();
  const tablesRead = new WeakMap<Operation, Set<string>>();
  const waiting = new Map<string, Operation<[]>>();
  let limit = dataLimit();
  let stampEdits = createStamper();
  let logging = false;

  async function run<R>(
    connection: Connection,
    operation: Operation<[], R>,
  ): Promise<Committed<R>> {
    if (!logging) await startChangeLog(connection);
    logging = true;
    const { countTowardsLimit, changed, changes, ...written } = await inTransaction(async () => {
      const result = await operation(tx);
      const report = await takeReport(connection);
      // The stamps go in the journal but not in the report, since an undo is a new edit.
      const stamps = (await stampEdits(tx, report)) ? (await takeReport(connection)).changes : [];
      const changes = report.changes.concat(stamps);
      const changed = report.everything || report.changes.length > 0;
      // This field of the header is the app's to use, and commits together with the rows.
      if (changed) await connection.script(`PRAGMA application_id = ${live.sequence() + 1}`);
      return { result, report, changed, changes, countTowardsLimit: await limit.check(tx, report) };
    });
    countTowardsLimit();
    // The waiting writes were meant for the data that has just been replaced.
    if (written.report.everything) waiting.clear();
    const all = { ...written.report, changes };
    const journaled = changed ? commits.emit(commitOf(all, live.countWrite())) : null;
    return { ...written, journaled };
  }

  const notify = ({ report, journaled }: Committed<unknown>): Promise<unknown> =>
    Promise.all([listeners.emit(report), journaled]);

  async function attempt(key: string): Promise<void> {
    const written = await exclusive(async (connection) => {
      // Looked up when its turn comes, so that only the newest is written, and only once.
      const operation = waiting.get(key);
      if (!operation) return null;
      let again = false;
      try {
        return await run(connection, operation);
      } catch (error) {
        again = !isFinal(error);
        throw error;
      } finally {
        if (!again && waiting.get(key) === operation) waiting.delete(key);
      }
    });
    if (written) await notify(written);
  }

  async function flush(except?: string): Promise<void> {
    const unlessFinal = (error: unknown): void => {
      if (!isFinal(error)) throw error;
    };
    const keys = [...waiting.keys()].filter((key) => key !== except);
    await Promise.all(keys.map((key) => attempt(key).catch(unlessFinal)));
  }

  /** Queues them ahead of a new write, which their failure does not stop. */
  const retryWaiting = (): void => void flush().catch(() => undefined);

  const writeReported: Access['writeReported'] = async (operation, ...args) => {
    retryWaiting();
    const written = await exclusive((connection) =>
      run(connection, () => operation(tx, ...args)),
    ).catch(async (error: unknown) => {
      // If a purchase is still waiting for room, that failure is the real reason for the refusal.
      if (toAppError(error).fault === 'needs-premium') await attempt(ENTITLEMENT_WRITE);
      throw error;
    });
    await notify(written);
    return { result: written.result, report: written.report };
  };

  return {
    read(query, ...args) {
      const tables = tablesRead.get(query) ?? new Set();
      tablesRead.set(query, tables);
      return exclusive(() => trackTables(tables, () => query(tx, ...args)));
    },
    write: async (operation, ...args) => (await writeReported(operation, ...args)).result,
    writeReported,
    writeEventually(key, operation, ...args) {
      waiting.delete(key);
      retryWaiting();
      waiting.set(key, () => operation(tx, ...args));
      return attempt(key);
    },
    announceNewData() {
      logging = false;
      limit = dataLimit();
      stampEdits = createStamper();
      return listeners.emit({ changes: [], everything: true });
    },
    isWaiting: (key) => waiting.has(key),
    flush,
    onWrite: listeners.add,
    onCommit: commits.add,
    affects: (change, query) => tablesRead.get(query)?.has(change.table) ?? false,
  };
}
