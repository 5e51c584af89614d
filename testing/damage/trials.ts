// Damages a filled phone in one way after another, and compares what the app saves with what it held.
import { readFileSync, rmSync, statSync, truncateSync } from 'node:fs';
import { isDeepStrictEqual } from 'node:util';

import { countContents, getEntitlement, hideBackupHint, listFilesInUse } from '@/db';
import { readRepairOutcome, type Storage } from '@/services/storage';
import { readCopy } from '@/services/storage/copy-files';
import { eraseAllData } from '@/services/storage/erase';
import { numberOf } from '@/services/storage/names';
import { restoreFile, saveToFile } from '@/testing/backup';
import { databasePath, databaseProblems, filesHolding, storedRows } from '@/testing/inspect';
import { diceFrom, type Dice } from '@/testing/model/dice';
import { MARKER } from '@/testing/model/world';
import { openRepairing, startRepairing } from '@/testing/start';
import { device, quitApp, removeDevices } from '@/testing/storage';

import { backupFile, fillDevice } from './filled-device';
import { copyFile, cutShort, flipBit, pageCount, pagesOf, spoilPage } from './harm';

const FILES = {
  database: () => databasePath(),
  log: () => databasePath('trips-1.db-wal'),
  spare: () => copyFile('spare'),
  journal: () => copyFile('journal'),
  head: () => copyFile('head'),
};

type FileName = keyof typeof FILES;
type Harm = (dice: Dice) => void;
/** `log` says whether the writes since the spare are still in the log. */
type Trial = { name: string; harms: Harm[]; log: boolean; exact?: boolean };
type Options = {
  seed: number;
  part: number;
  share: number;
  shares: number;
  ignoreJournal: boolean;
};

const FLIPS = { database: 600, log: 150, spare: 100, journal: 130, head: 20 };
const CUTS_PER_FILE = 8;
const PAIRS = 200;
const INDEX_TRIALS = 40;
const WAYS_OUT_EVERY = 10;

function insist(condition: boolean, otherwise: string): void {
  if (!condition) throw new Error(otherwise);
}

/** Harms take their dice when they run, since each process fills a phone of its own. */
function flip(file: FileName): Harm {
  return (dice) => {
    const bytes = readFileSync(FILES[file]());
    // Much of a database is unused zeros, where a flip would show nothing.
    let at = dice.below(bytes.length);
    for (let tries = 0; tries < 5 && bytes[at] === 0; tries++) at = dice.below(bytes.length);
    flipBit(FILES[file](), 8 * at + dice.below(8));
  };
}
const cut =
  (file: FileName): Harm =>
  (dice) =>
    truncateSync(FILES[file](), dice.below(statSync(FILES[file]()).size));
const remove =
  (file: FileName): Harm =>
  () =>
    rmSync(FILES[file]());

const times = <T>(count: number, make: (index: number) => T): T[] =>
  Array.from({ length: count }, (_, index) => make(index));

function everyTrial(pages: number, dice: Dice): Trial[] {
  const one = (name: string, harm: Harm, log = false): Trial => ({ name, harms: [harm], log });
  const names = Object.keys(FILES) as FileName[];
  return [
    ...times(pages, (at) => [
      one(`page ${at + 1} zeroed`, () => spoilPage(databasePath(), at + 1), at % 3 === 0),
      one(`page ${at + 1} random`, (own) => spoilPage(databasePath(), at + 1, own), at % 3 === 1),
      // Every other cut goes through the middle of a page.
      one(`cut to ${at} pages`, () => cutShort(databasePath(), at + (at % 2) / 2), at % 3 === 0),
    ]).flat(),
    ...names.flatMap((file) => [
      one(`${file} gone`, remove(file), true),
      ...times(CUTS_PER_FILE, () => one(`${file} cut`, cut(file), true)),
      ...times(FLIPS[file], (at) =>
        one(`${file} flipped`, flip(file), file === 'log' || at % 4 === 0),
      ),
    ]),
    ...times(100, (bit) =>
      one(`header flipped`, (own) => flipBit(databasePath(), 8 * bit + own.below(8))),
    ),
    // Only the damaged file itself holds these rows.
    ...times(INDEX_TRIALS, (): Trial => ({
      name: 'spare gone and an index ruined',
      harms: [
        remove('spare'),
        (own) => spoilPage(databasePath(), own.pick(pagesOf(databasePath(), 'expense_totals'))!),
      ],
      log: false,
      exact: true,
    })),
    ...times(PAIRS, () => {
      const first = dice.pick<FileName>(['database', 'database', 'log'])!;
      const pair = [first, dice.pick(names.filter((file) => file !== first))!];
      const harms = pair.map((file) => dice.pick([flip, flip, flip, cut, remove])!(file));
      return { name: `${pair.join(' and ')} harmed`, harms, log: pair.includes('log') };
    }),
  ];
}

function countDifferences(expected: Map<string, object>, saved: Map<string, object>): number {
  const keys = new Set([...expected.keys(), ...saved.keys()]);
  return [...keys].filter((key) => !isDeepStrictEqual(expected.get(key), saved.get(key))).length;
}

async function checkUsable(storage: Storage, exact: boolean): Promise<void> {
  const { repository, storedFiles } = storage;
  insist(databaseProblems().length === 0, 'The database is still damaged.');
  insist((await readCopy(numberOf(repository.name()))).intact, 'The copy is still damaged.');
  const [stored, inUse] = [await storedFiles.list(), await repository.read(listFilesInUse)];
  insist(!exact || inUse.every((name) => stored.includes(name)), 'A stored file is gone.');
  const name = repository.name();
  await repository.write(hideBackupHint);
  await saveToFile(storage);
  insist(repository.name() === name, 'It needed a second repair.');
}

/** The other ways out of the damage, each taken before the app's own comparison has come round. */
const WAYS_OUT = [
  async function restore(storage: Storage) {
    await restoreFile(storage, backupFile());
    insist((await storage.repository.read(countContents)).trips === 2, 'The restore failed.');
  },
  async function erase(storage: Storage) {
    await eraseAllData(storage);
    insist(filesHolding(MARKER).length === 0, 'Erased text is still on disk.');
    insist((await storage.repository.read(getEntitlement)).premium, 'Premium is gone.');
  },
];

/**
 * Runs this process's share of `part` trials, chosen by `seed`. A row counts as lost if it differs
 * after one harm, or after two without the traveller being told.
 */
async function damageRepeatedly({ seed, part, share, shares, ignoreJournal }: Options) {
  const phones = { true: await fillDevice({ log: true }), false: await fillDevice() };
  phones.true.install();
  const dice = diceFrom(seed);
  const pages = pageCount(databasePath());
  const trials = everyTrial(pages, dice).map((trial, number) => ({ ...trial, number }));
  while (trials.length > part) trials.splice(dice.below(trials.length), 1);

  const total = { damaged: 0, recovered: 0, lost: 0, repairs: 0 };
  for (const { name, harms, log, exact, number } of trials.filter(
    (_, at) => at % shares === share,
  )) {
    const { install, atEnd } = phones[`${log}`];
    async function onDamagedPhone(work: () => Promise<void>): Promise<void> {
      install();
      const own = diceFrom(seed * 10_000 + number);
      for (const harm of harms) harm(own);
      if (ignoreJournal) rmSync(copyFile('journal'), { force: true });
      try {
        await work();
      } finally {
        quitApp();
        rmSync(device.root!, { recursive: true });
      }
    }

    let lost = atEnd.size;
    try {
      await onDamagedPhone(async () => {
        const storage = await startRepairing();
        const outcome = await readRepairOutcome(storage.repository);
        const saved = storedRows();
        const warned = outcome !== null && !outcome.verified;
        if (outcome) total.repairs++;
        lost = harms.length > 1 && warned && !exact ? 0 : countDifferences(atEnd, saved);
        insist(lost === 0, `${lost} rows differ.`);
        if (harms.length === 1) insist(!warned, 'The repair was not verified.');
        if (!warned)
          insist(String([...saved.keys()]) === String([...atEnd.keys()]), 'The order has changed.');
        await checkUsable(storage, !warned);
      });
      for (const wayOut of number % WAYS_OUT_EVERY === 0 && harms.length === 1 ? WAYS_OUT : []) {
        await onDamagedPhone(async () => {
          await wayOut(await openRepairing());
          insist(databaseProblems().length === 0, `The ${wayOut.name} left damage.`);
        });
      }
      total.recovered++;
    } catch (error) {
      const { message, cause = '' } = error as Error;
      console.error(`Trial ${number}, ${name}: ${message} ${cause}`);
    }
    total.damaged++;
    total.lost += lost;
  }
  removeDevices();
  return total;
}

damageRepeatedly(JSON.parse(process.argv[2]!)).then((total) => console.log(JSON.stringify(total)));
