import { cpSync, readdirSync } from 'node:fs';
import { isDeepStrictEqual } from 'node:util';

import { listFilesInUse, saveReminderTimes } from '@/db';
import { AppError } from '@/libs/app-error';
import { openStorage, tidyStorage } from '@/services/storage';
import { databaseProblems, filesHolding } from '@/testing/inspect';
import { diceFrom } from '@/testing/model/dice';
import { WRITE_OPERATIONS } from '@/testing/model/operations';
import { stepsOf, takeStep } from '@/testing/model/steps';
import { actualView, expectedView, idFinder, MARKER, newWorld } from '@/testing/model/world';
import { device, newDevice, onDevice, openTestStorage, quitApp } from '@/testing/storage';

const FILLING = [
  ['saveEntitlement', 'createTrip', 'changeCover', 'addBudgetLine', 'saveTripDraft'],
  Array(6).fill('addItem'),
  Array(8).fill('addExpense'),
  ['saveBackup', 'saveNotes', 'restoreBackup', 'recordReminders', 'saveTripDraft', 'renewSpare'],
].flat();

/** Writes that need another first. On the filled device, it would slow every other test. */
const PREREQUISITES = {
  updateCashEntry: 'addCashEntries',
  deleteCashEntry: 'addCashEntries',
  undoDeleteCashEntry: 'addCashEntries',
  settleCount: 'addCashEntries',
  deleteAttachment: 'attachFile',
  undoDeleteAttachment: 'attachFile',
};

let filled;
let filledDevice;

beforeAll(async () => {
  const storage = await openTestStorage({ premium: false });
  const dice = diceFrom(1);
  filled = newWorld();
  for (const name of FILLING) {
    const [step] = stepsOf(filled, name, dice);
    await takeStep(storage, step);
    filled = step.after;
  }
  quitApp();
  filledDevice = device.root;
});

async function openFilled(earlierSteps) {
  cpSync(filledDevice, newDevice(), { recursive: true });
  const storage = await openStorage();
  for (const step of earlierSteps) await takeStep(storage, step);
  return storage;
}

/** Runs the write with step number `failAt` failing. Returns its steps, and its error if any. */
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

/** A write of this name that changes something, with the steps that lead to it and the world then. */
function acceptedStep(name) {
  for (let seed = 0; seed < 1000; seed++) {
    const dice = diceFrom(seed);
    const first = PREREQUISITES[name] ? stepsOf(filled, PREREQUISITES[name], dice) : [];
    const own = stepsOf(first.at(-1)?.after ?? filled, name, dice);
    const step = own.pop();
    const earlier = [...first, ...own];
    if (!step || step.write.fault) continue;
    const before = earlier.at(-1)?.after ?? filled;
    const changes = !isDeepStrictEqual(expectedView(step.after), expectedView(before));
    if (changes || name === 'saveBackup') return { earlier, before, step };
  }
  throw new Error(`The filled device has nothing for ${name} to change.`);
}

const filesOutside = () =>
  readdirSync(onDevice('outside'), { recursive: true }).filter((name) => name.endsWith('.zip'));

describe.each(['io', 'full'])('when each step in turn fails (%s)', (failure) => {
  test.each(Object.keys(WRITE_OPERATIONS))('%s is all or nothing', async (name) => {
    const { earlier, before, step } = acceptedStep(name);
    let storage = await openFilled(earlier);
    const { steps } = await attempt(storage, step);
    expect(steps).toContain('COMMIT');
    storage = await openFilled(earlier);

    for (const [failAt, label] of steps.entries()) {
      const { error, steps: taken } = await attempt(storage, step, failAt, failure);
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
        storage = await openFilled(earlier);
      } else {
        expect(error).toBeInstanceOf(AppError);
        // A file's hash comes back as null, with no cause.
        if (!taken[failAt].startsWith('hash')) {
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
    expect((await storage.storedFiles.list()).sort()).toEqual(
      (await storage.repository.read(listFilesInUse)).sort(),
    );
  });
});
