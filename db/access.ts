// The one way to read and the one way to write.
import { toAppError } from '@/libs/app-error';
import { createListeners } from '@/libs/listeners';

import { startChangeLog, takeReport, type Change, type Report } from './changes';
import type { Connection } from './connection';
import { dataLimit } from './data-limit';
import type { Session, Transaction } from './session';

/** A query is an operation that changes nothing. */
export type Operation<Args extends unknown[] = never, Result = unknown> = (
  tx: Transaction,
  ...args: Args
) => Promise<Result>;

export type Written<Result> = { result: Result; report: Report };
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
   * For what must not be given up on. If it fails it rejects, and is tried again ahead of each later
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
  /** A listener cannot fail a write. Gives the call that stops listening. */
  onWrite(listener: Listener): () => void;
  /** Whether a change can alter what a query gave, going by the tables that it has read. */
  affects(change: Change, query: Operation): boolean;
};

/** Trying again cannot mend these. */
const FINAL_FAULTS = ['invalid', 'missing', 'conflict', 'needs-premium'];
const isFinal = (error: unknown): boolean => FINAL_FAULTS.includes(toAppError(error).fault);

export function accessTo({ tx, exclusive, inTransaction, trackTables }: Session): Access {
  const listeners = createListeners<Report>();
  const tablesRead = new WeakMap<Operation, Set<string>>();
  const waiting = new Map<string, Operation<[]>>();
  let limit = dataLimit();
  let logging = false;

  async function run<R>(connection: Connection, operation: Operation<[], R>): Promise<Written<R>> {
    if (!logging) await startChangeLog(connection);
    logging = true;
    const { countTowardsLimit, ...written } = await inTransaction(async () => {
      const result = await operation(tx);
      const report = await takeReport(connection);
      return { result, report, countTowardsLimit: await limit.check(tx, report) };
    });
    countTowardsLimit();
    // What waits was meant for the data that has just gone.
    if (written.report.everything) waiting.clear();
    return written;
  }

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
    if (written) await listeners.emit(written.report);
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
    const written = await exclusive((connection) => run(connection, () => operation(tx, ...args)));
    await listeners.emit(written.report);
    return written;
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
      return listeners.emit({ changes: [], everything: true });
    },
    isWaiting: (key) => waiting.has(key),
    flush,
    onWrite: listeners.add,
    affects: (change, query) => tablesRead.get(query)?.has(change.table) ?? false,
  };
}
