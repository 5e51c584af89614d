import { unzipSync } from 'fflate';
import { readFileSync } from 'node:fs';

import { expect, test } from './support/phone';
import { photo } from './support/photos';
import { EVERYDAY_TRIPS } from './support/sample-trips';
import { backupOf } from './support/seed';
import { appFiles, coverFiles } from './support/system';

const HINT = /on this phone only/;
const cards = (app) => app.button(/Upcoming|Ongoing|Past/);

test('a backup with covers restores whole into a fresh profile, beyond the free limits', async ({
  app,
  openApp,
}) => {
  const cover = await photo(app, 400, 300);
  await app.restore(backupOf(EVERYDAY_TRIPS.map((trip) => ({ ...trip, cover }))));
  await app.tap(HINT);
  const download = app.page.waitForEvent('download');
  await app.tap(/^Save a backup/);
  const buffer = readFileSync(await (await download).path());
  await expect(app.text('Last backup: 22 May 2027')).toBeVisible();
  await app.tap('Back');
  await expect(app.button(HINT)).toHaveCount(0);

  const fresh = await openApp();
  await fresh.pickFile('Restore from a backup', {
    name: 'renamed',
    mimeType: 'text/plain',
    buffer,
  });
  await expect(fresh.dialog.last()).toContainText(
    '3 trips, 9 plans, 8 expenses and 3 cover photos',
  );
  await fresh.answer('Restore');
  await expect(cards(fresh)).toHaveText(await cards(app).allTextContents());
  await expect(fresh.screen.locator('img[src^="blob:"]')).toHaveCount(3);
  expect(await coverFiles(fresh)).toEqual([cover, cover, cover]);
  await fresh.openTrip('Japan');
  await expect(fresh.role('checkbox', 'Tsukiji outer market')).toBeChecked();
  await fresh.openTab('Notes');
  await expect(fresh.field('Notes')).toHaveValue(EVERYDAY_TRIPS[0].notes);
});

test('a bad file is refused with its cause, and changes nothing', async ({ app }) => {
  await app.createTrip({ title: 'Mine' });
  await app.tap('Back');
  await app.tap('Settings');
  const good = backupOf(EVERYDAY_TRIPS);
  for (const [buffer, cause] of [
    [good.buffer.subarray(0, -60), /cut off/],
    [Buffer.from('a shopping list, and nothing more'), /not a backup/],
    [
      backupOf([{ endDate: '2027-06-01' }]).buffer,
      /Record 1 of “trips”.* “Lisbon”. The field “endDate” is not valid/,
    ],
  ]) {
    await app.pickFile('Restore from a backup', { ...good, buffer });
    await expect(app.dialog.filter({ hasText: 'Could not restore' })).toContainText(cause);
    await app.answer('OK');
  }
  await app.page.goto('/');
  await expect(cards(app)).toHaveText([/^Mine/]);
});

test('two wrong restores lose nothing: what each replaced is under Earlier data', async ({
  app,
}) => {
  await app.createTrip({ title: 'Mine' });
  await app.tap('Back');
  await app.tap('Settings');
  await app.pickFile('Restore from a backup', backupOf(EVERYDAY_TRIPS));
  await expect(app.role('radio', /^Add to my trips/)).toBeChecked();
  await expect(app.role('radio', /^Replace everything/)).toContainText('Your 1 trip');
  await app.tap('Back');
  await app.restore(backupOf(EVERYDAY_TRIPS));
  await expect(cards(app)).toHaveCount(3);
  await app.page.goto('/settings');
  await app.restore(backupOf([{ title: 'Wrong again' }]));

  await app.page.goto('/settings');
  await app.tap(/^Earlier data/);
  const copies = app.role('group', /22 May 2027, \d/);
  await expect(copies).toHaveCount(2);
  await copies.filter({ hasText: 'Mine' }).getByRole('button', { name: 'Bring back' }).click();
  await app.role('radio', /^Replace everything/).click();
  await app.tap('Replace everything');
  await expect(cards(app)).toHaveText([/^Mine/]);

  await app.page.goto('/earlier-data');
  await expect(copies).toHaveCount(3);
  await copies
    .filter({ hasText: 'Wrong again' })
    .getByRole('button', { name: /^Delete/ })
    .click();
  await app.answer('Delete');
  await expect(copies).toHaveCount(2);
});

test('adding asks about a trip that is already here, and goes on after buying', async ({ app }) => {
  await app.restore(backupOf([{}]));
  await app.tap('Settings');
  await app.pickFile(
    'Restore from a backup',
    backupOf([{}, { title: 'Porto' }, { title: 'Faro' }]),
  );
  await expect(app.role('radio', 'Merge')).toBeChecked();
  await app.role('radio', 'Keep both').click();
  await app.role('checkbox', /^Faro/).click();
  await app.tap('Add 2 trips');
  await app.tap('Subscribe');
  await expect(cards(app)).toHaveCount(3);
  await expect(app.button(/^Lisbon \(2\)/)).toBeVisible();
  await expect(app.button(/^Porto/)).toBeVisible();
});

test('a bare trips.json restores, and says which photo is lost', async ({ app }) => {
  const { buffer } = backupOf([{ cover: await photo(app, 40, 30) }]);
  await app.pickFile('Restore from a backup', {
    name: 'Trips.JSON',
    mimeType: 'application/json',
    buffer: Buffer.from(unzipSync(buffer)['trips.json']),
  });
  await expect(app.dialog.filter({ hasText: 'Restore this backup?' })).toContainText(
    'The cover photo of “Lisbon” is missing',
  );
  await app.answer('Restore');
  await expect(cards(app)).toHaveCount(1);
});

test('the line about backups says if the browser may clear them, and stays dismissed', async ({
  openApp,
}) => {
  const app = await openApp({
    prepare: (context) =>
      context.addInitScript(() => {
        navigator.storage.persist = async () => localStorage.getItem('persistent') !== null;
      }),
  });
  await app.restore(backupOf([{}]));
  await expect(app.button(HINT)).toContainText('this browser may clear them');
  await app.page.evaluate(() => localStorage.setItem('persistent', 'yes'));
  await app.page.reload();
  await expect(app.button(HINT)).toHaveText('Your trips are on this phone only. Save a backup');
  await app.tap('Dismiss');
  await expect(app.button(HINT)).toHaveCount(0);
  await app.page.reload();
  await expect(cards(app)).toHaveCount(1);
  await expect(app.button(HINT)).toHaveCount(0);
});

test('Delete all data asks twice, leaves no byte of a trip, and keeps the subscription', async ({
  app,
}) => {
  const MARK = 'Zanzibar';
  const marked = backupOf([
    { title: MARK, notes: MARK, items: [{ title: MARK }], cover: await photo(app, 40, 30) },
  ]);
  const holdsMark = async () => Buffer.concat(Object.values(await appFiles(app))).includes(MARK);
  await app.goPremium();
  await app.restore(marked);
  await app.page.goto('/settings');
  await app.restore(marked);
  await app.tap('Settings');
  await app.tap('Delete all data');
  await app.answer('Continue');
  await app.answer('Cancel');
  expect(await holdsMark()).toBe(true);

  await app.tap('Delete all data');
  await app.answer('Continue');
  await app.answer('Delete everything');
  await expect(app.text('No trips yet')).toBeVisible();
  expect(await holdsMark()).toBe(false);
  expect(await coverFiles(app)).toEqual([]);
  await app.tap('Settings');
  await expect(app.text('Premium · Yearly')).toBeVisible();
  await expect(app.button(/^Earlier data/)).toHaveCount(0);
});
