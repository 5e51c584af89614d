import { toAppError } from '@/libs/app-error';

import type { Connection } from './connection';

/** The connection that the app runs on. A repair moves it to another file, and the screens stay as they are. */
export type LiveConnection = Connection & {
  name(): string;
  /** The next call opens `name`. */
  moveTo(name: string): Promise<void>;
  /** Runs `work` on the file in use, so that damage which it reports is heard of too. */
  watch<T>(work: (connection: Connection) => Promise<T>): Promise<T>;
  /** Hears of each call that meets damage. Gives the call that stops listening. */
  onDamage(listener: () => void): () => void;
};

export function liveConnection(
  firstName: string,
  first: Connection,
  reopen: (name: string) => Promise<Connection>,
): LiveConnection {
  const listeners = new Set<() => void>();
  let name = firstName;
  let current: Connection | null = first;
  let closed = false;

  async function watch<T>(work: (connection: Connection) => Promise<T>): Promise<T> {
    try {
      if (closed) throw new Error('The database has been closed.');
      return await work((current ??= await reopen(name)));
    } catch (error) {
      if (toAppError(error).fault === 'damaged') listeners.forEach((listener) => listener());
      throw error;
    }
  }

  return {
    query: (sql, params) => watch((connection) => connection.query(sql, params)),
    script: (sql) => watch((connection) => connection.script(sql)),
    copyTo: (copyName) => watch((connection) => connection.copyTo(copyName)),
    async close() {
      closed = true;
      await current?.close();
    },
    name: () => name,
    watch,
    async moveTo(nextName) {
      const damaged = current;
      [name, current] = [nextName, null];
      await damaged?.close().catch(() => undefined);
    },
    onDamage(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
  };
}
