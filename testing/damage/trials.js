// Damages a filled database in one way after another, and compares what the app saves with what it held.
import { rmSync } from 'node:fs';
import { isDeepStrictEqual } from 'node:util';

import { countContents, getEntitlement, listCoversInUse } from '@/db';
import { readRepairReport } from '@/services/storage';
import { eraseAllData } from '@/services/storage/erase';
import { restoreFile, saveToFile } from '@/testing/backup';
import { databasePath, databaseProblems, filesHolding, storedRows } from '@/testing/inspect';
import { diceFrom } from '@/testing/model/dice';
import { MARKER } from '@/testing/model/world';
import { openRepairing, startRepairing, startWithoutRepair } from '@/testing/start';
import { device, quitApp, removeDevices } from '@/testing/storage';

import { backupFile, fillDevice } from './filled-device';
import { cutShort, pageCount, spoilPage } from './harm';

function insist(holds, otherwise) {
  if (!holds) throw new Error(otherwise);
}

function everyHarm(pages, dice) {
  const numbers = Array.from({ length: pages }, (_, index) => index + 1);
  return [
    ...numbers.map((page) => [`page ${page} zeroed`, (path) => spoilPage(path, page)]),
    ...numbers.map((page) => [`page ${page} random`, (path) => spoilPage(path, page, dice)]),
    // Every other cut goes through the middle of a page.
    ...numbers.map((page) => {
      const left = page - 1 + (page % 2 === 0 ? 0.5 : 0);
      return [`cut to ${left} pages`, (path) => cutShort(path, left)];
    }),
    ['file gone', rmSync],
  ];
}

/** A row from before the spare counts as saved if it is as it was then, or as it was last. */
function lostRows({ atSpare, atEnd }, saved) {
  return [...atSpare.keys()].filter((key) => {
    if (!atEnd.has(key)) return false;
    const [row, then, last] = [saved, atSpare, atEnd].map((rows) => rows.get(key));
    return !row || Object.keys(last).some((at) => row[at] !== then[at] && row[at] !== last[at]);
  });
}

async function checkOutcome(storage, { atSpare, atEnd }, saved) {
  insist(databaseProblems().length === 0, 'The database is still damaged.');
  const back = [...saved.keys()].filter((key) => !atEnd.has(key));
  insist(back.length === 0, `What was deleted is back: ${back}`);

  const oldOnes = (rows) => [...rows.keys()].filter((key) => atSpare.has(key));
  insist(isDeepStrictEqual(oldOnes(saved), oldOnes(atEnd)), 'The order of entry has changed.');

  const { losses = {} } = (await readRepairReport(storage.repository)) ?? {};
  for (const [key, row] of atEnd) {
    const told = key.split(' ')[0] in losses;
    const [now, before] = [saved.get(key), row].map((each) => ({ ...each, item_id: null }));
    insist(told || isDeepStrictEqual(now, before), `The report is silent about ${key}.`);
  }

  const covers = await storage.covers.list();
  const inUse = await storage.repository.read(listCoversInUse);
  insist(inUse.length > 0 && inUse.every((name) => covers.includes(name)), 'A cover is gone.');
  await saveToFile(storage);
}

/** The other ways out of the damage, each taken before the app's own check has come round. */
const WAYS_OUT = [
  async function restore(storage) {
    await restoreFile(storage, backupFile());
    insist((await storage.repository.read(countContents)).trips === 2, 'The restore failed.');
  },
  async function erase(storage) {
    await eraseAllData(storage);
    insist(filesHolding(MARKER).length === 0, 'Erased text is still on disk.');
    insist((await storage.repository.read(getEntitlement)).premium, 'Premium is gone.');
  },
];

/** With `part`, tries that many of the ways to damage the file, chosen by `seed`. */
export async function damageRepeatedly({ seed, part, repairs }) {
  const dice = diceFrom(seed);
  const filled = await fillDevice();
  const harms = everyHarm(pageCount(databasePath()), dice);
  while (harms.length > part) harms.splice(dice.below(harms.length), 1);

  const outcome = { damaged: harms.length, recovered: 0, lost: 0 };
  for (const [name, harm] of harms) {
    async function onDamagedDevice(work) {
      filled.install();
      harm(databasePath());
      try {
        await work();
      } finally {
        quitApp();
        rmSync(device.root, { recursive: true });
      }
    }

    let lost = lostRows(filled, new Map());
    try {
      await onDamagedDevice(async () => {
        const storage = await (repairs ? startRepairing() : startWithoutRepair());
        const saved = storedRows();
        lost = lostRows(filled, saved);
        insist(lost.length === 0, `Lost ${lost.length}, such as ${lost[0]}.`);
        await checkOutcome(storage, filled, saved);
      });
      for (const wayOut of WAYS_OUT) {
        await onDamagedDevice(async () => {
          await wayOut(await openRepairing());
          insist(databaseProblems().length === 0, `The ${wayOut.name} left damage.`);
        });
      }
      outcome.recovered++;
    } catch (error) {
      console.error(`With ${name}: ${error.message}`);
    }
    outcome.lost += lost.length;
  }
  removeDevices();
  return outcome;
}
