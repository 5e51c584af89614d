// Several phones that hand one trip to each other as files, each with a real database of its own.
import {
  addTrips,
  applyMerge,
  forCompanion,
  getSnapshot,
  openRepository,
  prepareToSend,
  previewMerge,
  readBackup,
  reverseWrite,
  saveEntitlement,
  writeBackupJson,
  type BackupData,
  type Repository,
} from '@/db';
import type { Answer } from '@/libs/merge/merge-record';
import type { Conflict } from '@/libs/merge/merge-trip';
import type { SendChoices } from '@/libs/merge/send-choices';
import { finish } from '@/libs/steps';

import { newDevice, PREMIUM } from './storage';

export async function openPhones(count: number): Promise<Repository[]> {
  newDevice();
  const phones = [];
  for (let number = 1; number <= count; number++) {
    const phone = await openRepository(`phone-${number}.db`, {
      expectsData: false,
      lastSequence: 0,
    });
    await phone.write(saveEntitlement, PREMIUM);
    phones.push(phone);
  }
  return phones;
}

type Sending = Partial<SendChoices> & { savedAt?: string };

/** Returns the JSON of the trip's file. */
export async function send(
  phone: Repository,
  tripId: string,
  { savedAt = '2030-06-01T00:00:00.000Z', expenses = true, attachmentIds = [] }: Sending = {},
): Promise<string> {
  await phone.write(prepareToSend, tripId, { expenses, attachmentIds });
  const whole = await phone.read(getSnapshot, [tripId]);
  const snapshot = forCompanion(whole, { expenses, attachmentIds });
  let json = '';
  finish(writeBackupJson({ savedAt, partial: true, snapshot }, (text) => (json += text)));
  return json;
}

export const opened = (json: string): BackupData => finish(readBackup(JSON.parse(json)));

export function addTrip(phone: Repository, json: string): Promise<void> {
  return phone.write(addTrips, opened(json).snapshot, { replacing: [], returning: false });
}

type Merged = { conflicts: Conflict[]; changes: number; undo(): Promise<void> };

export async function merge(
  phone: Repository,
  json: string,
  answer: (conflict: Conflict) => Answer = () => 'mine',
): Promise<Merged> {
  const { conflicts, changes, files } = await phone.read(previewMerge, opened(json), {});
  const { report } = await phone.writeReported(applyMerge, opened(json), {
    answers: Object.fromEntries(conflicts.map((conflict) => [conflict.id, answer(conflict)])),
    storedNames: new Map(files.map((name) => [name, name])),
  });
  return { conflicts, changes: changes.length, undo: () => phone.write(reverseWrite, report) };
}

/** The trip without what each phone keeps to itself, in an order that is the same on all. */
export async function sharedView(phone: Repository, tripId: string): Promise<object> {
  const whole = await phone.read(getSnapshot, [tripId]);
  const attachmentIds = whole.attachments.map(({ id }) => id);
  const trip = forCompanion(whole, { expenses: true, attachmentIds });
  const names = new Map(trip.categories.map(({ id, name }) => [id, name]));
  const byId = <T extends { id: string }>(records: T[]): T[] =>
    [...records].sort((a, b) => a.id.localeCompare(b.id));
  return {
    trips: trip.trips.map((each) => ({ ...each, updatedAt: null })),
    budgets: trip.budgetLines.map(({ currency, amountMinor }) => currency + amountMinor).sort(),
    items: byId(trip.items),
    companions: byId(trip.companions),
    expenses: byId(trip.expenses).map((each) => ({
      ...each,
      categoryId: names.get(each.categoryId),
    })),
    payments: byId(trip.payments),
    attachments: byId(trip.attachments),
  };
}
