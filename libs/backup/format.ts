// The JSON inside a backup. Every release reads every earlier version of it.
import * as z from 'zod/mini';

import type { AppError } from '@/libs/app-error';
import type { Snapshot } from '@/libs/records';
import { snapshotRules } from '@/libs/records/snapshot';

import { FORMAT_1 } from './format-1';
import { checkLinks } from './links';
import { readRecords } from './records';
import { backupError, refusal } from './refusals';
import { upgradeFormat1 } from './upgrade';

export const FORMAT = 'offline-trip-budget-planner';
const BACKUP_VERSION = 2;

export type Contents = { trips: number; items: number; expenses: number; covers: number };

export type BackupData = {
  savedAt: string;
  /** It holds some trips and nothing else of a phone, so it can be added, but replaces nothing. */
  partial: boolean;
  snapshot: Snapshot;
};

export function coversOf({ trips }: Snapshot): string[] {
  return trips.flatMap(({ coverFile }) => coverFile ?? []);
}

/** Gives each cover the name that `names` has for it. One that has none is left out. */
export function withCovers(snapshot: Snapshot, names: Map<string, string>): Snapshot {
  const trips = snapshot.trips.map((trip) => ({
    ...trip,
    coverFile: (trip.coverFile && names.get(trip.coverFile)) ?? null,
  }));
  return { ...snapshot, trips };
}

export function contentsOf(snapshot: Snapshot): Contents {
  return {
    trips: snapshot.trips.length,
    items: snapshot.items.length,
    expenses: snapshot.expenses.length,
    covers: coversOf(snapshot).length,
  };
}

/** A file is indented, so that a person can read it. */
export function toBackupJson({ savedAt, partial, snapshot }: BackupData, indent = 0): string {
  const document = { format: FORMAT, version: BACKUP_VERSION, savedAt, partial, ...snapshot };
  return JSON.stringify(document, null, indent);
}

function readSnapshot(document: Record<string, unknown>): Omit<BackupData, 'partial'> {
  if (document.version === 1) {
    const { savedAt, ...records } = readRecords(document, FORMAT_1);
    return { savedAt, snapshot: upgradeFormat1(records) };
  }
  const { savedAt, ...snapshot } = readRecords(document, snapshotRules.shape);
  return { savedAt, snapshot };
}

/** Checks every record and every link between them, and throws a refusal that names the cause. */
export function readBackup(parsed: unknown): BackupData {
  const document = z.looseObject({ format: z.literal(FORMAT) }).safeParse(parsed).data;
  if (!document) throw refusal('foreign');
  const wrong = (field: string): AppError =>
    backupError({ cause: 'field', path: [field], missing: !(field in document) });

  const version = z.int().check(z.positive()).safeParse(document.version).data;
  if (!version) throw wrong('version');
  if (version > BACKUP_VERSION) throw refusal('newer');
  const { partial = false } = document;
  if (typeof partial !== 'boolean') throw wrong('partial');

  const { savedAt, snapshot } = readSnapshot(document);
  if (!partial && snapshot.categories.length === 0) throw wrong('categories');
  checkLinks(snapshot);
  return { savedAt, partial, snapshot };
}
