// The phone that the fakes share: a folder on disk, and a hook that sees each step taken on it.
import { join } from 'node:path';

// Global, so that it outlives a test's reset of the module registry.
globalThis.fakeDevice ??= {
  root: null,
  /** Called with ('sql' | 'file', label) before each step. Returning 'full' or 'io' fails it. */
  onStep: null,
  /** What the next save or open dialog answers: a path, or null to cancel. */
  pickedFolder: null,
  pickedFile: null,
  /** The better-sqlite3 handles that are open. */
  databases: new Set(),
};

export const device = globalThis.fakeDevice;

export function onDevice(...names) {
  if (!device.root) throw new Error('There is no device yet: call newDevice() first.');
  return join(device.root, ...names);
}

/** How the file system words each failure. */
export const FAILURES = { full: 'ENOSPC (No space left on device)', io: 'EIO (I/O error)' };

export const failureOf = (kind, label) => device.onStep?.(kind, label);
