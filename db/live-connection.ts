import { toAppError } from '@/libs/app-error';
import { createListeners } from '@/libs/listeners';

import type { Connection } from './connection';

/** The app's connection. A repair moves it to another file while the screens stay open. */
export type LiveConnection = Connection & {
  name(): string;
  /** The number of writes that the database has committed. */
  sequence(): number;
  countWrite(): number;
  /** Closes the file. The next call opens `name`, which if new has had no writes. */
  moveTo(name: string): Promise<void>;
  /** Runs `work`, and notifies the damage listeners if it rejects as `damaged`. */
  watch<T>(work: (connection: Connection) => Promise<T>): Promise<T>;
  /** Returns the function that removes the listener. */
  onDamage(listener: () => void): () => void;
};

export function liveConnection(
  opened: { name: string; sequence: number; connection: Connection },
  reopen: (name: string) => Promise<Connection>,
): LiveConnection {
  const damage = createListeners();
  let { name, sequence } = opened;
  let current: Connection | null = opened.connection;
  let closed = false;

  async function watch<T>(work: (connection: Connection) => Promise<T>): Promise<T> {
    try {
      if (closed) throw new Error('The database has been closed.');
      return await work((current ??= await reopen(name)));
    } catch (error) {
      if (toAppError(error).fault === 'damaged') void damage.emit();
      throw error;
    }
  }

  return {
    query: (sql, params) => watch((connection) => connection.query(sql, params)),
    script: (sql) => watch((connection) => connection.script(sql)),
    async close() {
      closed = true;
      await current?.close();
    },
    name: () => name,
    sequence: () => sequence,
    countWrite: () => ++sequence,
    watch,
    async moveTo(nextName) {
      const previous = current;
      if (nextName !== name) sequence = 0;
      [name, current] = [nextName, null];
      await previous?.close().catch(() => undefined);
    },
    onDamage: damage.add,
  };
}
