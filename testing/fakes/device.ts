// The phone that the fakes share: a folder on disk, and a hook that sees each step taken on it.
import type { Database } from 'better-sqlite3';
import { join } from 'node:path';

export type Failure = 'full' | 'io';
/** Saving through the system's dialog has two more ways to fail, and one of them is silent. */
type StepFailure = Failure | 'cut-short' | 'unwritable';
type StepKind = 'sql' | 'file';

type Device = {
  root: string | null;
  /** Called before each step. Returning a failure fails the step. */
  onStep: ((kind: StepKind, label: string) => StepFailure | undefined) | null;
  /** What the next save or open dialog answers: a path, or null to cancel. */
  pickedFolder: string | null;
  pickedFile: string | null;
  /** The file that the traveller chooses to replace in the next save dialog. */
  overwrittenName?: string | null;
  /** The connections that are open. */
  databases: Set<Database>;
};

// Global, so that it outlives a test's reset of the module registry.
export const device = ((globalThis as { fakeDevice?: Device }).fakeDevice ??= {
  root: null,
  onStep: null,
  pickedFolder: null,
  pickedFile: null,
  databases: new Set(),
});

export function onDevice(...names: string[]): string {
  if (!device.root) throw new Error('There is no device yet: call newDevice() first.');
  return join(device.root, ...names);
}

/** How the file system words each failure. */
export const FAILURES: Partial<Record<StepFailure, string>> = {
  full: 'ENOSPC (No space left on device)',
  io: 'EIO (I/O error)',
};

export const failureOf = (kind: StepKind, label: string): StepFailure | undefined =>
  device.onStep?.(kind, label);
