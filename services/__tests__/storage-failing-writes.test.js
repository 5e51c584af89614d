import { cpSync, readdirSync } from 'node:fs';

import { listCoversInUse, saveReminderTimes } from '@/db';
import { StorageError } from '@/libs/storage-error';
import { openStorage, tidyStorage } from '@/services/storage';
import { databaseProblems, filesHolding } from '@/testing/inspect';
import { OPERATIONS } from '@/testing/model/operations';
import { diceFrom, planStep, takeStep } from '@/testing/model/steps';
import { actualView, expectedView, idFinder, MARKER, newWorld } from '@/testing/model/world';
import { device, newDevice, onDevice, openTestStorage, quitApp } from '@/testing/storage';

const FILLING = [
  ['saveEntitlement', 'createTrip', 'changeCover', 'addBudgetLine', 'saveTripDraft'],
  Array(6).fill('addItem'),
  Array(8).fill('addExpense'),
  ['saveBackup', 'saveNotes', 'restoreBackup', 'recordReminders', 'saveTripDraft'],
].flat();

let before;
let filledDevice;

beforeAll(async () => {
  const storage = await openTestStorage({ premium: false });
  const dice = diceFrom(1);
  before = newWorld();
  for (const name of FILLING) {
    const step = planStep(before, name, dice);
    await takeStep(storage, step);
    before = step.after;
  }
  quitApp();
  filledDevice = device.root;
});

function openFilled() {
  cpSync(filledDevice, newDevice(), { recursive: true });
  return openStorage();
}

/** Runs the write with step number `failAt` failing. Gives its steps, and its error if any. */
async function attempt(storage, { write }, failAt, failure) {
  const idOf = await idFinder(storage);
  const steps = [];
  device.onStep = (_kind, label) => (steps.push(label) - 1 === failAt ? failure : undefined);
  const error = await write(storage, idOf).then(
    () => null,
    (thrown) => thrown,
  );
  device.onStep = null;
  return { steps, error };
}

function acceptedStep(name) {
  for (let seed = 0; ; seed++) {
    const step = planStep(before, name, diceFrom(seed));
    const changes =
      JSON.stringify(expectedView(step.after)) !== JSON.stringify(expectedView(before));
    if (!step.write.fault && (changes || name === 'saveBackup')) return step;
  }
}

const filesOutside = () =>
  readdirSync(onDevice('outside'), { recursive: true }).filter((name) => name.endsWith('.zip'));

describe.each(['io', 'full'])('when each step in turn fails (%s)', (failure) => {
  test.each(Object.keys(OPERATIONS))('%s is all or nothing', async (name) => {
    const step = acceptedStep(name);
    let storage = await openFilled();
    const { steps } = await attempt(storage, step);
    expect(steps).toContain('COMMIT');
    storage = await openFilled();

    for (const [failAt, label] of steps.entries()) {
      const { error } = await attempt(storage, step, failAt, failure);
      const happened = !error || error.fault === 'erase-unfinished';
      const world = happened ? step.after : before;
      expect([label, await actualView(storage)]).toEqual([label, expectedView(world)]);
      expect(filesOutside()).toEqual(['kept.zip']);

      if (happened) {
        quitApp();
        storage = await openStorage();
        await tidyStorage(storage);
        expect(await actualView(storage)).toEqual(expectedView(world));
        if (name === 'eraseAllData') expect(filesHolding(MARKER)).toEqual([]);
        storage = await openFilled();
      } else {
        expect(error).toBeInstanceOf(StorageError);
        // A file's hash comes back as null, with no cause.
        if (!label.startsWith('hash')) {
          expect([label, error.fault]).toEqual([label, failure === 'io' ? 'failed' : 'disk-full']);
        }
        await storage.repository.write(saveReminderTimes, before.records.times);
      }
    }

    await takeStep(storage, step);
    quitApp();
    storage = await openStorage();
    await tidyStorage(storage);
    expect(await actualView(storage)).toEqual(expectedView(step.after));
    expect(databaseProblems()).toEqual([]);
    expect((await storage.covers.list()).sort()).toEqual(
      (await storage.repository.read(listCoversInUse)).sort(),
    );
  });
});
