// Backups as people keep them, and files that are no backup.
import { unzipSync, zipSync } from 'fflate';
import { readFileSync, writeFileSync } from 'node:fs';

import { listTrips } from '@/db';
import { checkArchive } from '@/services/backup/archive';
import { restoreFile } from '@/testing/backup';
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

const quiet = async () => {};

async function read(bytes, size = bytes.length) {
  const source = {
    size,
    read: async (at, length) => new Uint8Array(bytes.subarray(at, at + length)),
  };
  const { snapshot, savedAt, readCover } = await checkArchive(source, quiet);
  return { snapshot, savedAt, cover: [...(await readCover(snapshot.trips[0].coverFile, quiet))] };
}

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
])('a backup that was %s reads the same', async (_, bytes) => {
  expect(await read(bytes)).toEqual(await read(ORIGINAL));
});

test.each([
  ['an empty file', bytesOf(''), /cut off/],
  ['the JSON by itself', DATA, /zip it again/],
  ['another zip', zipSync({ 'word/document.xml': bytesOf('<w/>') }), /not a backup from this app/],
  ['another app’s trips.json', withText('{"trips":[]}'), /not a backup from this app/],
  ['a newer backup', edited((data) => Object.assign(data, { version: 99, trips: 0 })), /newer/],
  ['two backups', zipSync({ ...ENTRIES, ...renamed((name) => `b/${name}`) }), /more than one/],
  ['a password', relisted(ORIGINAL, (entry) => (entry[8] |= 1)), /password/],
  ['LZMA', relisted(ORIGINAL, (entry) => (entry[10] = 14)), /unusual way/],
  ['a huge entry', relisted(ORIGINAL, (entry) => entry.writeUInt32LE(129e6, 24)), /too large/],
  [
    'entries that are huge together',
    relisted(zipSync({ ...ENTRIES, more: { ...Array(7).fill(DATA) } }), (entry) =>
      entry.writeUInt32LE(120e6, 24),
    ),
    /too large/,
  ],
  [
    'an entry that is larger than it says',
    relisted(withText(JSON_TEXT.padEnd(2e6)), (entry) => entry.writeUInt32LE(100, 24)),
    /damaged/,
  ],
  ['a lost cover', zipSync({ 'trips.json': DATA }), /cover photo is missing/],
  ['half the JSON', withText(JSON_TEXT.slice(0, 900)), /not valid JSON/],
  ['text saved as Latin-1', withText(JSON_TEXT, 'latin1'), /not UTF-8/],
])('%s is refused by name', async (_, bytes, cause) => {
  await expect(read(bytes)).rejects.toMatchObject({
    fault: 'invalid',
    message: expect.stringMatching(cause),
  });
});

test('a file over the limit is refused unread', async () => {
  await expect(read(null, 1_000_000_001)).rejects.toThrow('at most 1000 MB');
});

test.each([
  [({ expenses }) => (expenses[1].amountMinor = 0), 'In expenses, no. 2, amountMinor: An amount'],
  [({ trips }) => delete trips[0].notes, 'In trips, no. 1, notes: Missing'],
  [({ trips }) => (trips[0].endDate = '2029-01-01'), 'before the start'],
  [({ trips }) => (trips[0].coverFile = '../../trips-1.db'), 'Not a cover’s name'],
  [({ trips }) => (trips[1].coverFile = trips[0].coverFile), 'share a cover'],
  [({ trips }) => trips.pop(), 'trip that is missing'],
  [({ items }) => (items[0].doneAt = null), 'agree with done'],
  [({ items }) => (items[1].id = items[0].id), 'share an id'],
  [({ categories }) => (categories[1].name = 'FOOD'), 'share a name'],
  [({ categories }) => categories.pop(), 'category is missing'],
  [({ categories }) => categories.splice(0), 'at least one'],
  [({ budgetLines }) => budgetLines.push({ ...budgetLines[0], id: 'b' }), 'two budgets'],
  [({ expenses }) => (expenses[2].itemId = expenses[0].itemId), 'not part of its trip'],
])('a record that breaks a rule is refused (%#)', async (edit, cause) => {
  await expect(read(edited(edit))).rejects.toThrow(cause);
});

test('a file that is cut off anywhere is refused as such', async () => {
  for (let length = 0; length < ORIGINAL.length; length++) {
    await expect(read(ORIGINAL.subarray(0, length))).rejects.toThrow('cut off');
  }
});

test('a bit flipped in any byte is refused, or makes no difference', async () => {
  const expected = JSON.stringify(await read(ORIGINAL));
  const outcomes = new Set();
  for (let at = 0; at < ORIGINAL.length; at++) {
    const bytes = Buffer.from(ORIGINAL);
    bytes[at] ^= 1 << (at % 8);
    outcomes.add(await read(bytes).then(JSON.stringify, (error) => error.fault));
  }
  expect(outcomes).toEqual(new Set([expected, 'invalid']));
});

test('neither the file’s name nor an entry’s is used for anything', async () => {
  const storage = await openTestStorage();
  const file = onDevice('outside', 'my holidays (1).bin');
  writeFileSync(file, zipSync({ ...renamed((name) => `../../${name}`), '../escaped': DATA }));
  await restoreFile(storage, file);
  const [{ coverFile }] = await storage.repository.read(listTrips);
  expect(COVERS).not.toHaveProperty([`covers/${coverFile}`]);
  expect(appFiles().filter((path) => !/SQLite|DocumentPicker/.test(path))).toEqual([
    `documents/covers/1/${coverFile}`,
  ]);
});
