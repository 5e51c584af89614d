import { readFileSync } from 'node:fs';

import { expect, test } from './support/phone';
import { photo } from './support/photos';
import { backupOf, startInTrip } from './support/seed';
import { appFiles, coverFiles, killBrowser, replaceDatabase, setDiskFull } from './support/system';
import { Traveller } from './support/traveller';

const frozenDatabase = () => readFileSync('testing/fixtures/database-1.db');

test('what the screen has confirmed survives a killed browser', async ({ app }) => {
  await app.createTrip({ currency: 'EUR' });
  await app.openTab('Budget');
  await app.addExpense('86,40');
  await killBrowser(app);

  const again = await app.restart();
  await again.openTrip('Lisbon');
  await again.openTab('Budget');
  await expect(again.role('group', 'Unbudgeted EUR')).toContainText('€86.40');
});

test('on a full disk the form says so and keeps its contents, and saves once there is room', async ({
  app,
}) => {
  await startInTrip(app, [{}], { tab: 'Budget' });
  await app.tap('Add expense');
  await app.field('Amount').fill('12.50');
  await app.field('Description').fill('Pastéis');
  await setDiskFull(app, true);
  await app.tap('Save');
  await expect(app.screen.getByRole('alert')).toContainText(
    'Could not saveThis phone’s storage is full.',
  );
  await expect(app.field('Description')).toHaveValue('Pastéis');

  await setDiskFull(app, false);
  await app.save();
  await expect(app.role('group', 'Unbudgeted EUR')).toContainText('EUR€12.50');
  await app.page.reload();
  await expect(app.role('group', 'Unbudgeted EUR')).toContainText('EUR€12.50');
});

test('a tick that cannot be saved is not shown as done', async ({ app }) => {
  await startInTrip(app, [{ items: [{ title: 'Tram 28' }] }]);
  await setDiskFull(app, true);
  await app.role('checkbox', 'Tram 28').click();
  await expect(app.page.getByText('Could not save')).toBeVisible();
  await expect(app.role('checkbox', 'Tram 28')).not.toBeChecked();
});

test('a second tab says that the app is open elsewhere, and opens once the first is closed', async ({
  app,
}) => {
  await app.createTrip();
  const second = new Traveller(await app.page.context().newPage());
  await second.page.goto('/');
  await expect(second.text('The app is open elsewhere')).toBeVisible();
  await expect(second.button('Repair')).toHaveCount(0);
  await app.page.close();
  await second.tap('Retry');
  await expect(second.text('Lisbon')).toBeVisible();
});

/** Lets the app make its spare, and waits until it has. */
async function waitForSpare(app, text) {
  await app.page.clock.runFor(5000);
  await expect(async () => {
    const spares = Object.entries(await appFiles(app)).filter(([path]) => path.includes('/spare-'));
    expect(spares.map(([, file]) => file.includes(text))).not.toContain(false);
    expect(spares).not.toEqual([]);
  }).toPass();
}

test('a ruined database is repaired from its spare, more often than SQLite has files for', async ({
  app,
}) => {
  test.slow();
  const ruin = Buffer.from('no longer a database '.repeat(400));
  await app.restore(backupOf([{ cover: await photo(app, 40, 30), items: [{ title: 'Tram 28' }] }]));
  for (let time = 0; time < 6; time++) {
    await waitForSpare(app, 'Tram 28');
    await replaceDatabase(app, ruin, { keepSpare: true });
    await app.page.goto('/');
    await app.tap('Repair');
    await expect(app.dialog).toContainText('Every trip, plan and expense was saved.');
    await app.answer('OK');
  }
  await expect(app.text('Lisbon')).toBeVisible();
  expect(await coverFiles(app)).toHaveLength(1);
  const everything = async () => Buffer.concat(Object.values(await appFiles(app)));
  expect((await everything()).includes(ruin)).toBe(true);

  await app.tap('Settings');
  await app.tap(/^Damaged data 1/);
  await expect(app.dialog).toContainText('It holds 1 trip, 1 plan');
  await app.answer('Cancel');
  await app.tap('Delete all data');
  await app.answer('Continue');
  await app.answer('Delete everything');
  await expect(app.text('No trips yet')).toBeVisible();
  const left = await everything();
  expect([left.includes(ruin), left.includes('Tram 28')]).toEqual([false, false]);
  expect(await coverFiles(app)).toEqual([]);
});

/** `setDiskFull` covers SQLite's files, and this the app's own. */
function setOwnFilesFull({ page }, full) {
  return page.evaluate((isFull) => {
    const handle = globalThis.FileSystemFileHandle.prototype;
    handle.realCreateWritable ??= handle.createWritable;
    const refuse = () => Promise.reject(new DOMException('No space', 'QuotaExceededError'));
    handle.createWritable = isFull ? refuse : handle.realCreateWritable;
  }, full);
}

test('an expense that only the journal holds comes back, once there is room', async ({
  openApp,
}) => {
  const app = await openApp({ expectedError: /No space available/ });
  await startInTrip(app, [{}], { tab: 'Budget' });
  await app.addExpense('86.40');
  await replaceDatabase(app, Buffer.alloc(8192, 1), { keepSpare: true });
  await app.page.goto('/');
  await expect(app.button('Repair')).toBeVisible();
  await Promise.all([setDiskFull(app, true), setOwnFilesFull(app, true)]);
  await app.tap('Repair');
  await expect(app.page.getByText(/storage is full/)).toBeVisible();
  await Promise.all([setDiskFull(app, false), setOwnFilesFull(app, false)]);
  await app.tap('Repair');
  await expect(app.dialog).toContainText('Every trip, plan and expense was saved.');
  await app.answer('OK');
  await app.openTrip('Lisbon');
  await app.openTab('Budget');
  await expect(app.role('group', 'Unbudgeted EUR')).toContainText('€86.40');
});

test('a damaged database of the first release is repaired, and the loss is named', async ({
  app,
}) => {
  await expect(app.text('No trips yet')).toBeVisible();
  // The page of budgets, which start-up does not read.
  await replaceDatabase(app, frozenDatabase().fill(0xff, 4096, 8192));
  await app.page.goto('/');
  await expect(app.text('Your trip data is damaged')).toBeVisible();
  await app.tap('Repair');
  await expect(app.dialog).toContainText('2 budgets could not be saved.');
  await app.answer('OK');
  await expect(app.button(/Upcoming|Past/).first()).toBeVisible();
});

test('a database from a newer app is left untouched', async ({ app }) => {
  await expect(app.text('No trips yet')).toBeVisible();
  const bytes = frozenDatabase();
  const USER_VERSION_AT = 60;
  bytes.writeUInt32BE(99, USER_VERSION_AT);
  await replaceDatabase(app, bytes);
  await app.page.goto('/');
  await expect(app.text('Your trips need a newer app')).toBeVisible();
  await expect(app.button('Delete all data')).toBeVisible();
  expect(Object.values(await appFiles(app)).some((file) => file.subarray(4096).equals(bytes))).toBe(
    true,
  );
});

test('the app asks the browser to keep its data', async ({ openApp }) => {
  const { page } = await openApp({
    prepare: (context) =>
      context.addInitScript(() => {
        navigator.storage.persist = async () => (window.askedToPersist = true);
      }),
  });
  await expect.poll(() => page.evaluate(() => window.askedToPersist)).toBe(true);
});
