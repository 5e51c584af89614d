// Backups as people keep them, and files that are no backup.
import { unzipSync, zipSync } from 'fflate';
import { readFileSync, writeFileSync } from 'node:fs';

import { listTrips } from '@/db';
import { explainBackupFailure } from '@/components/backup/refusal-words';
import { checkArchive } from '@/services/backup/archive';
import { quiet, restoreFile } from '@/testing/backup';
import { appFiles } from '@/testing/inspect';
import { onDevice, openTestStorage } from '@/testing/storage';

const ORIGINAL = readFileSync('testing/fixtures/backup-1.zip');
const { 'trips.json': DATA, ...COVERS } = unzipSync(ORIGINAL);
const JSON_TEXT = Buffer.from(DATA).toString();
const ENTRIES = { 'trips.json': DATA, ...COVERS };

const bytesOf = (text, encoding) => new Uint8Array(Buffer.from(text, encoding));
const withText = (text, encoding) => zipSync({ ...COVERS, 'trips.json': bytesOf(text, encoding) });
const renamed = (rename) =>
  Object.fromEntries(Object.entries(ENTRIES).map(([name, bytes]) => [rename(name), bytes]));

function edited(edit) {
  const document = JSON.parse(JSON_TEXT);
  edit(document);
  return withText(JSON.stringify(document));
}

/** Changes what the zip's table of contents says of each entry. */
function relisted(zip, change) {
  const bytes = Buffer.from(zip);
  for (let at = -1; (at = bytes.indexOf('PK\x01\x02', at + 1)) !== -1;) change(bytes.subarray(at));
  return bytes;
}

async function read(bytes, size = bytes.length) {
  const source = {
    size,
    read: async (at, length) => new Uint8Array(bytes.subarray(at, at + length)),
  };
  const { snapshot, savedAt, lostFiles, readFile } = await checkArchive(source, quiet);
  const { coverFile } = snapshot.trips[0];
  return {
    snapshot,
    savedAt,
    lostFiles,
    cover: coverFile && [...(await readFile({ folder: 'covers', name: coverFile }, quiet))],
  };
}

/** What the traveller is told. */
const refusalOf = (...file) => read(...file).then(() => 'accepted', explainBackupFailure);

async function withoutItsPhoto() {
  const { snapshot, savedAt } = await read(ORIGINAL);
  snapshot.trips[0].coverFile = null;
  return { snapshot, savedAt, lostFiles: [{ list: 'trips', label: 'Lisbon' }], cover: null };
}

/** Writes each instant as a clock that is `hours` ahead of UTC would. */
const withOffset = (hours, offset) =>
  withText(
    JSON_TEXT.replace(/\d{4}-[\d-]+T[\d:.]+Z/g, (instant) =>
      new Date(Date.parse(instant) + hours * 3_600_000).toISOString().replace('Z', offset),
    ),
  );

test.each([
  ['zipped again', zipSync(ENTRIES)],
  ['stored without compression', zipSync(ENTRIES, { level: 0 })],
  ['zipped as Zip64 with a comment', readFileSync('testing/fixtures/backup-1-zip64.zip')],
  [
    'zipped in a folder on a Mac',
    zipSync({
      ...renamed((name) => `Trips été/${name}`),
      'Trips été/.DS_Store': bytesOf('clutter'),
      '__MACOSX/Trips été/._trips.json': bytesOf('clutter'),
    }),
  ],
  ['zipped with backslashes', zipSync(renamed((name) => `old/${name}`.replace(/\//g, '\\')))],
  ['given a BOM', withText(`\ufeff${JSON_TEXT}`)],
  ['given CRLF line ends', withText(JSON_TEXT.replace(/\n/g, '\r\n'))],
  ['given CR line ends', withText(JSON_TEXT.replace(/\n/g, '\r'))],
  ['decomposed', withText(JSON_TEXT.normalize('NFD'))],
  ['renamed in capitals', zipSync(renamed((name) => name.toUpperCase()))],
  ['given the offset +02:00', withOffset(2, '+02:00')],
  ['given the offset -0930', withOffset(-9.5, '-0930')],
  ['given the offset +14', withOffset(14, '+14')],
  ['given microseconds', withOffset(0, '000+00:00')],
])('a backup that was %s reads the same', async (_, bytes) => {
  expect(await read(bytes)).toEqual(await read(ORIGINAL));
});

const [[COVER_NAME, COVER]] = Object.entries(COVERS);

function withDamagedCover() {
  const bytes = Buffer.from(zipSync(ENTRIES, { level: 0 }));
  bytes[bytes.indexOf(COVER) + 5] ^= 1;
  return bytes;
}

test.each([
  ['its cover missing', zipSync({ 'trips.json': DATA })],
  ['its cover damaged', withDamagedCover()],
  ['its cover empty', zipSync({ ...ENTRIES, [COVER_NAME]: new Uint8Array(0) })],
  [
    'a cover larger than any stored file',
    zipSync({ ...ENTRIES, [COVER_NAME]: new Uint8Array(27_000_001) }),
  ],
  ['only its trips.json', DATA],
  ['only its trips.json, with a BOM and a blank line', bytesOf(`\ufeff\r\n${JSON_TEXT}`)],
])('a backup with %s gives the rest, and names the lost photo', async (_, bytes) => {
  expect(await read(bytes)).toEqual(await withoutItsPhoto());
});

test.each([
  ['an empty file', bytesOf(''), /cut off/],
  ['a shopping list', bytesOf('eggs, milk {and bread}'), /This is not a backup/],
  [
    'a zip inside a zip',
    zipSync({ '__MACOSX/._mine.zip': DATA, 'old/mine.zip': ORIGINAL }),
    /holds another, “mine.zip”/,
  ],
  ['another zip', zipSync({ 'word/document.xml': bytesOf('<w/>') }), /not a backup from this app/],
  ['another app’s trips.json', withText('{"trips":[]}'), /not a backup from this app/],
  ['a newer backup', edited((data) => Object.assign(data, { version: 99, trips: 0 })), /newer/],
  ['two backups', zipSync({ ...ENTRIES, ...renamed((name) => `b/${name}`) }), /more than one/],
  ['a password', relisted(ORIGINAL, (entry) => (entry[8] |= 1)), /password/],
  ['LZMA', relisted(ORIGINAL, (entry) => (entry[10] = 14)), /unusual way/],
  ['a huge entry', relisted(ORIGINAL, (entry) => entry.writeUInt32LE(129e6, 24)), /too large/],
  [
    'an entry that is larger than it says',
    relisted(withText(JSON_TEXT.padEnd(2e6)), (entry) => entry.writeUInt32LE(100, 24)),
    /damaged/,
  ],
  ['a small file of very many values', withText(`[${'{},'.repeat(1_100_000)}0]`), /too large/],
  [
    'a stray comma',
    withText(JSON_TEXT.replace('"version": 1,', '"version": 1,,')),
    /line 3, column 16/,
  ],
  [
    'a missing quote',
    bytesOf(JSON_TEXT.replace('"Lisbon"', '"Lisbon')),
    /mistake at line 8, column 16/,
  ],
  ['a comment above the JSON', bytesOf(`// my trips\n${JSON_TEXT}`), /mistake at line 1, column 1/],
  ['endless brackets', withText('['.repeat(100_000)), /damaged/],
  ['text saved as UTF-16', bytesOf(`\ufeff${JSON_TEXT}`, 'utf16le'), /not UTF-8/],
  ['half the JSON', withText(JSON_TEXT.slice(0, 900)), /cut off/],
  ['text saved as Latin-1', withText(JSON_TEXT, 'latin1'), /not UTF-8/],
])('%s is refused by name', async (_, bytes, cause) => {
  await expect(read(bytes)).rejects.toMatchObject({ fault: 'invalid' });
  expect(await refusalOf(bytes)).toMatch(cause);
});

test('a file over the limit is refused unread', async () => {
  expect(await refusalOf(null, 4_100_000_001)).toMatch('too large');
  expect(await refusalOf(DATA, 128_000_001)).toMatch('at most 128 MB of trip data');
});

const invalid = (field) => `The field “${field}” is not valid.`;

test.each([
  [
    ({ expenses }) => (expenses[1].amountMinor = 0),
    `Record 2 of “expenses” in trips.json cannot be read. Its trip is “Lisbon”. ${invalid('amountMinor')}`,
  ],
  [({ trips }) => delete trips[0].notes, 'It is named “Lisbon”. The field “notes” is missing.'],
  [({ items }) => delete items[0].dayDate, '“dayDate” is missing.'],
  [
    ({ items }) => (items[0].startTime = '9am'),
    `“Tram 28”. Its trip is “Lisbon”. ${invalid('startTime')}`,
  ],
  [({ items }) => (items[1] = null), /^Record 2 of “items” in trips.json cannot be read.$/],
  [({ trips }) => (trips[0].createdAt = '2030-06-03T09:30'), invalid('createdAt')],
  [({ trips }) => (trips[0].createdAt = '2030-02-30T09:30Z'), invalid('createdAt')],
  [({ trips }) => (trips[0].destinations = Array(5000).fill('Porto')), invalid('destinations')],
  [({ trips }) => (trips[0].destinations = ['Porto', 7]), invalid('destinations.2.name')],
  [({ reminderTimes }) => (reminderTimes.weeklyDay = 7), invalid('reminderTimes.weeklyDay')],
  [(data) => delete data.expenses, '“expenses” is missing'],
  [(data) => (data.version = '1'), invalid('version')],
  [({ trips }) => (trips[0].endDate = '2029-01-01'), invalid('endDate')],
  [({ trips }) => (trips[0].coverFile = '../../trips-1.db'), invalid('coverFile')],
  [
    ({ trips }) => (trips[1].coverFile = trips[0].coverFile),
    '“София”. The field “coverFile” repeats',
  ],
  [({ trips }) => trips.pop(), '“tripId” refers to a record that is missing'],
  [({ items }) => (items[0].doneAt = null), invalid('doneAt')],
  [({ items }) => (items[1].id = items[0].id), '“id” repeats'],
  [({ categories }) => (categories[1].name = 'FOOD'), '“name” repeats'],
  [({ categories }) => categories.pop(), '“categoryId” refers'],
  [({ categories }) => categories.splice(0), invalid('categories')],
  [({ budgetLines }) => budgetLines.push({ ...budgetLines[0], id: 'b' }), '“currency” repeats'],
  [({ expenses }) => (expenses[2].itemId = expenses[0].itemId), 'in another trip'],
])('a record that breaks a rule is refused (%#)', async (edit, cause) => {
  expect(await refusalOf(edited(edit))).toMatch(cause);
});

test('a file that is cut off anywhere is refused as such', async () => {
  for (let length = 0; length < ORIGINAL.length; length++) {
    expect(await refusalOf(ORIGINAL.subarray(0, length))).toMatch('cut off');
  }
});

test('a bit flipped in any byte is refused, loses a photo by name, or makes no difference', async () => {
  const expected = JSON.stringify(await read(ORIGINAL));
  const outcomes = new Set();
  for (let at = 0; at < ORIGINAL.length; at++) {
    const bytes = Buffer.from(ORIGINAL);
    bytes[at] ^= 1 << (at % 8);
    outcomes.add(await read(bytes).then(JSON.stringify, (error) => error.fault));
  }
  expect(outcomes).toEqual(new Set([expected, JSON.stringify(await withoutItsPhoto()), 'invalid']));
});

test('neither the file’s name nor an entry’s is used for anything', async () => {
  const storage = await openTestStorage();
  const file = onDevice('outside', 'my holidays (1).bin');
  writeFileSync(file, zipSync({ ...renamed((name) => `../../${name}`), '../escaped': DATA }));
  await restoreFile(storage, file);
  const [{ coverFile }] = await storage.repository.read(listTrips);
  expect(COVERS).not.toHaveProperty([`covers/${coverFile}`]);
  expect(appFiles().filter((path) => !/SQLite|repair/.test(path))).toEqual([
    `documents/covers/1/${coverFile}`,
  ]);
});
