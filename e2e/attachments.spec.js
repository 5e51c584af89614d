import { truncateSync, writeFileSync } from 'node:fs';

import { BOARDING_MESSAGE, BOARDING_PASS, passFile } from '@/testing/passes';

import { expect, test } from './support/phone';
import { asFile, GPS_MARK, inspectPhoto, photo, takenUpright } from './support/photos';
import { startInTrip } from './support/seed';
import { appFiles, coverFiles, setDiskFull } from './support/system';
import { attach, named, qrPicture, scan, ticketPdf } from './support/tickets';

const FILE = 'PDF or wallet pass';
const LIBRARY = 'Photo or screenshot';
const SHARP = { deviceScaleFactor: 2 };

const expectScan = (app, code) => expect.poll(() => scan(app), { timeout: 30_000 }).toEqual([code]);

async function openDocuments(app) {
  await startInTrip(app, [{}]);
  await app.tripMenu('Documents');
}

test('the barcode of a PDF, a picture and a pass is scanned from the viewer after an offline restart', async ({
  openApp,
}) => {
  let app = await openApp(SHARP);
  await openDocuments(app);
  const picture = await qrPicture('MUSEUM 4471');
  await attach(app, FILE, named('Train.dat', await ticketPdf(['OUT 21A', 'BACK 33C'])));
  await attach(app, LIBRARY, named('Museum.png', picture));
  await attach(app, FILE, named('download.zip', passFile(BOARDING_PASS)));
  await expect(app.button(/^TP258/)).toBeVisible();
  expect(await coverFiles(app)).toContainEqual(picture);
  await app.page.evaluate(() => navigator.serviceWorker.ready);

  app = await app.restart({
    offline: true,
    colorScheme: 'dark',
    path: '/attachments?tripId=trip-0',
  });
  await app.tap(/^Train/);
  await expectScan(app, 'QRCode OUT 21A');
  await app.drag(app.role('img', 'Train, page 1'), { x: 0, y: -150 });
  await expectScan(app, 'QRCode BACK 33C');
  await app.drag(app.role('img', 'Train, page 2'), { x: -150, y: 0 });
  await expectScan(app, 'QRCode MUSEUM 4471');
  await app.tap('Next file');
  await expectScan(app, `Aztec ${BOARDING_MESSAGE}`);
  await expect(app.text('14C')).toBeVisible();

  await app.drag(app.role('img', 'Barcode'), { x: 150, y: 0 });
  await expectScan(app, 'QRCode MUSEUM 4471');
  const width = async () => (await app.role('img', 'Museum').boundingBox()).width;
  const fitted = await width();
  await app.page.mouse.dblclick(195, 420, { delay: 30 });
  await expect.poll(width).toBeGreaterThan(2 * fitted);
});

test('a pass’s barcode is drawn in its own format and text encoding', async ({ openApp }) => {
  const app = await openApp(SHARP);
  await openDocuments(app);
  const cases = [
    ['QR', 'utf-8', 'Zoë ^065', 'QRCode ZoÃ« ^065'],
    ['QR', 'Shift_JIS', '東京', 'QRCode \x93\x8c\x8b\x9e'],
    ['PDF417', 'iso-8859-1', '#UT01\x00\x9c\xff', 'PDF417 #UT01\x00\x9c\xff'],
    ['Code128', 'utf-8', 'TK-0042', 'Code128 TK-0042'],
  ];
  for (const [format, messageEncoding, message] of cases) {
    const barcode = { format: `PKBarcodeFormat${format}`, messageEncoding, message };
    await attach(
      app,
      FILE,
      named('a.pkpass', passFile({ description: message.slice(0, 2), generic: {}, barcode })),
    );
  }
  await expect(app.button(/^Remove /)).toHaveCount(cases.length);
  await app.tap(/^Zo/);
  for (const [index, [, , , scanned]] of cases.entries()) {
    if (index > 0) await app.tap('Next file');
    await expectScan(app, scanned);
  }
});

test('a camera photo is reduced and loses its location, whichever way it comes in', async ({
  app,
}) => {
  await openDocuments(app);
  const taken = asFile(takenUpright(await photo(app, 3200, 1600)));
  for (const source of ['Take a photo', LIBRARY, FILE]) await attach(app, source, taken);
  await expect(app.button(/^Remove /)).toHaveCount(3);
  const photos = await coverFiles(app);
  expect(photos).not.toEqual([]);
  for (const stored of photos) {
    expect(stored.includes(GPS_MARK)).toBe(false);
    expect(await inspectPhoto(app, stored)).toMatchObject({ width: 1400, height: 2800 });
  }
});

test('a file that is refused, locked, damaged or missing says so, and costs only itself', async ({
  app,
}) => {
  await openDocuments(app);
  await attach(app, FILE, named('notes.txt', Buffer.from('Not a ticket')));
  await expect(app.page.getByText('Only a photo, a PDF or a wallet pass can be')).toBeVisible();
  await attach(app, FILE, named('notes.pdf', Buffer.from('Not a ticket')));
  await expect(app.page.getByText('That file is damaged.')).toBeVisible();
  const large = test.info().outputPath('large.pdf');
  writeFileSync(large, '%PDF-');
  truncateSync(large, 27_000_001);
  await attach(app, FILE, large);
  await expect(app.page.getByText('One file can be up to 27 MB.')).toBeVisible();
  const locked = await ticketPdf(['SECRET'], { locked: true });
  await setDiskFull(app, true);
  await attach(app, FILE, named('Visa.pdf', locked));
  await expect(app.page.getByText('This phone’s storage is full.')).toBeVisible();
  await setDiskFull(app, false);
  await expect.poll(() => coverFiles(app)).toEqual([]);

  await attach(app, FILE, named('Visa.pdf', locked));
  await attach(app, FILE, named('Torn.pdf', Buffer.from('%PDF-1.7 and no more')));
  await attach(app, LIBRARY, named('Lost.png', await qrPicture('LOST')));
  await expect(app.button(/^Remove /)).toHaveCount(3);
  const lost = Object.keys(await appFiles(app)).find((path) => path.endsWith('.png'));
  await app.page.evaluate(async (names) => {
    let folder = await navigator.storage.getDirectory();
    for (const name of names.slice(0, -1)) folder = await folder.getDirectoryHandle(name);
    await folder.removeEntry(names.at(-1));
  }, lost.split('/'));

  await app.tap(/^Visa/);
  await expect(app.text('This PDF has a password')).toBeVisible();
  const download = app.page.waitForEvent('download');
  await app.tap('Open in another app');
  expect((await download).suggestedFilename()).toBe('Visa.pdf');
  await app.tap('Next file');
  await expect(app.text('This file cannot be shown')).toBeVisible();
  await app.tap('Next file');
  await expect(app.text(/^“Lost” is no longer on this phone/)).toBeVisible();

  await app.tap('Delete attachment');
  await expect(app.text(/^File \d of 2$/)).toBeVisible();
  await app.page.getByRole('button', { name: 'Undo' }).click();
  await expect(app.text(/^File \d of 3$/)).toBeVisible();
});

test('a plan is started from a pass, whose barcode is then one tap from Next', async ({
  openApp,
}) => {
  const app = await openApp({ ...SHARP, now: '2027-06-03T09:00:00Z' });
  await startInTrip(app, [{}]);
  async function startFromPass() {
    await (await app.scrollTo(app.button('Add plan to Day 2'))).click();
    await app.tap(/booking, reminder/i);
    await attach(app, FILE, named('a.pkpass', passFile(BOARDING_PASS)));
    await expect(app.field('Title')).toHaveValue('TP258 YYZ → LIS');
    await expect(app.field('Booking code')).toHaveValue('K7Q2PX');
  }
  await startFromPass();
  await app.tap('Cancel');
  await app.answer('Discard');
  await expect.poll(() => coverFiles(app)).toEqual([]);

  await startFromPass();
  await app.save();
  await app.tap('Show the ticket for TP258 YYZ → LIS');
  await expectScan(app, `Aztec ${BOARDING_MESSAGE}`);
  await app.page.goto('/');
  await expect(app.text(/^Next: TP258.*19:20/)).toBeVisible();
  await app.tap(/^Ticket/);
  await expectScan(app, `Aztec ${BOARDING_MESSAGE}`);
  await app.tap('Delete attachment');
  await expect(app.text(/^Next: TP258/)).toBeVisible();
  await expect(app.button(/^Ticket/)).toHaveCount(0);
  await app.page.getByRole('button', { name: 'Undo' }).click();
  await expect(app.button(/^Ticket/)).toBeVisible();
});
