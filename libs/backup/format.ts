// The JSON inside a backup. Every release reads every earlier version of it.
import * as z from 'zod/mini';

import { refusal } from './refusals';
import { linksProblem } from './rules';
import { upgradeFormat1 } from './upgrade';
import { instantRule } from '@/libs/records/fields';
import { snapshotRules } from '@/libs/records/snapshot';
import type { Snapshot } from '@/libs/records';

const FORMAT = 'offline-trip-budget-planner';
export const BACKUP_VERSION = 2;

export type Contents = { trips: number; items: number; expenses: number; covers: number };
export type BackupData = { savedAt: string; snapshot: Snapshot };

const headerRules = z.object({ format: z.literal(FORMAT), version: z.int().check(z.positive()) });
const bodyRules = z.object({ savedAt: instantRule, ...snapshotRules.shape });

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

export function toBackupJson({ savedAt, snapshot }: BackupData): string {
  const document = { format: FORMAT, version: BACKUP_VERSION, savedAt, ...snapshot };
  return `${JSON.stringify(document, null, 2)}\n`;
}

function parseJson(json: string): unknown {
  try {
    return JSON.parse(json);
  } catch {
    throw refusal('damaged', 'Its trip data is not valid JSON.');
  }
}

function describeIssue({ path, code, message }: z.core.$ZodIssue): string {
  const place = path.map((key) => (typeof key === 'number' ? `no. ${key + 1}` : String(key)));
  return `In ${place.join(', ')}: ${code === 'invalid_type' ? 'Missing, or of the wrong kind.' : message}`;
}

/** Checks every record and every link between them, and throws a refusal that names the cause. */
export function fromBackupJson(json: string): BackupData {
  const document = parseJson(json);
  const header = headerRules.safeParse(document);
  if (!header.success) throw refusal('foreign');
  if (header.data.version > BACKUP_VERSION) throw refusal('newer');

  const body = bodyRules.safeParse(header.data.version === 1 ? upgradeFormat1(document) : document);
  if (!body.success) throw refusal('damaged', body.error.issues.slice(0, 1).map(describeIssue)[0]);
  const { savedAt, ...snapshot } = body.data;
  const problem = linksProblem(snapshot);
  if (problem) throw refusal('damaged', problem);
  return { savedAt, snapshot };
}
