import { PHONE, SMALL_PHONE } from './support/browser';
import { expect, test } from './support/phone';
import { asFile, GPS_MARK, inspectPhoto, photo, takenUpright } from './support/photos';
import { backupOf, startInTrip } from './support/seed';
import { coverFiles, killBrowser, setDiskFull } from './support/system';

const coverCount = (app) => expect.poll(async () => (await coverFiles(app)).length);

test('the list runs Ongoing, Upcoming soonest first, then Past', async ({ app }) => {
  const on = (title, day) => ({ title, startDate: day, endDate: day });
  await app.page.setViewportSize({ width: 390, height: 1200 });
  await app.restore(
    backupOf([
      on('Was', '2027-01-01'),
      on('Later', '2027-09-01'),
      on('Soon', '2027-06-01'),
      on('Now', '2027-05-22'),
    ]),
  );
  await expect
    .poll(() => app.readInOrder(app.text(/^(Was|Later|Soon|Now)$/)))
    .toEqual(['Now', 'Soon', 'Later', 'Was']);
});

test('swiping a card offers Delete, and does not open the trip', async ({ app }) => {
  await app.restore(backupOf([{ items: [{ title: 'Tram 28' }], budgets: { EUR: 100 } }]));
  await app.drag(app.button(/^Lisbon/), { x: -150, y: 0 });
  await app.tap('Delete');
  await expect(app.dialog).toContainText('1 plan, 1 budget');
  await app.answer('Delete');
  await expect(app.text('No trips yet')).toBeVisible();
});

test('destinations: one a line, no repeats, and text not yet added is kept', async ({ app }) => {
  await app.fillNewTrip({ title: 'East coast', destinations: ['Washington, D.C.', 'Wrong'] });
  await app.field('Destination').fill('Boston\r\nWASHINGTON, D.C.\n\nSalem');
  await app.tap('Remove Wrong');
  await app.field('Destination').fill('x'.repeat(61));
  await expect(app.text(/Too long: 61 characters/)).toBeVisible();
  await app.field('Destination').fill(' Maine ');
  await app.save();
  await expect(app.text('Washington, D.C. · Boston · Salem · Maine')).toBeVisible();
  await app.tap('Back');
  await expect(app.text('Washington, D.C. · Boston · Salem · Maine')).toBeVisible();
});

test('what the traveller types stays text', async ({ app }) => {
  const title = `<img src=x> '); DROP TABLE trip; --`;
  await app.createTrip({ title });
  await app.page.reload();
  await expect(app.role('heading', title)).toBeVisible();
});

test('Cancel and the browser’s Back both ask before discarding', async ({ app }) => {
  await app.fillNewTrip();
  await app.tap('Cancel');
  await app.answer('Keep editing');
  await expect(app.field('Title')).toHaveValue('Lisbon');
  await app.page.evaluate(() => history.back());
  await app.answer('Discard');
  await expect(app.text('No trips yet')).toBeVisible();
  await app.tap('Create trip');
  await expect(app.field('Title')).toHaveValue('');
  await app.tap('Cancel');
  await expect(app.text('No trips yet')).toBeVisible();
});

test('a draft survives a killed browser, and cannot overwrite newer notes', async ({ app }) => {
  await startInTrip(app, [{ notes: 'Old' }]);
  await app.tap('Edit trip');
  await app.field('Title').fill('Lisbon and Porto');
  await app.pickCurrency('GBP', /^Home currency/);
  await app.tap(/^Home currency/);
  await app.answer('Cancel');
  await expect(app.dialog).toHaveCount(0);
  await killBrowser(app);

  const again = await app.restart();
  await again.openTrip('Lisbon');
  await again.openTab('Notes');
  await again.field('Notes').fill('Newer');
  await again.tap('Edit trip');
  await expect(again.text('Your unsaved changes are back')).toBeVisible();
  await expect(again.button(/^Home currency: GBP/)).toBeVisible();
  await again.save();
  await again.page.reload();
  await expect(again.role('heading', 'Lisbon and Porto')).toBeVisible();
  await expect(again.field('Notes')).toHaveValue('Newer');
});

test.describe('covers', () => {
  test('a rotated photo is stored upright, at most 1600 px, without its location', async ({
    app,
  }) => {
    await app.goPremium();
    await app.fillNewTrip();
    await app.pickFile('Choose photo', asFile(takenUpright(await photo(app, 3000, 2000))));
    await expect(app.button('Change photo')).toBeVisible();
    await app.save();

    const again = await app.restart();
    await expect(again.screen.locator('img[src^="blob:"]')).toHaveJSProperty('naturalHeight', 1600);
    const [stored] = await coverFiles(again);
    expect(await inspectPhoto(again, stored)).toEqual({
      width: 1067,
      height: 1600,
      topRight: 'red',
    });
    expect([stored.includes(GPS_MARK), stored.includes('Exif')]).toEqual([false, false]);
  });

  test('cancelling or a bad file keeps the old cover, and saving replaces it unenlarged', async ({
    app,
  }) => {
    const cover = await photo(app, 40, 30);
    const pickAnother = async () => {
      await app.pickFile('Change photo', asFile(await photo(app, 300, 200)));
      await coverCount(app).toBe(2);
      await expect(app.button('Change photo')).toBeEnabled();
    };
    await startInTrip(app, [{ cover }], { premium: true });
    await app.tap('Edit trip');
    await app.pickFile('Change photo', asFile(Buffer.from('not a photo')));
    await expect(app.page.getByText('Could not use that photo')).toBeVisible();
    await pickAnother();
    await app.tap('Cancel');
    await app.answer('Discard');
    await coverCount(app).toBe(1);
    expect(await coverFiles(app)).toEqual([cover]);

    await app.tap('Edit trip');
    await pickAnother();
    await app.save();
    await coverCount(app).toBe(1);
    expect(await inspectPhoto(app, (await coverFiles(app))[0])).toMatchObject({
      width: 300,
      height: 200,
    });

    await app.tap('Edit trip');
    await app.tap('Remove photo');
    await app.save();
    await coverCount(app).toBe(0);
  });
});

test.describe('notes', () => {
  test('are saved as they are typed, in any script', async ({ app }) => {
    const text = 'مرحبا 東京 👨‍👩‍👧 line one\nline two';
    await startInTrip(app, [{}], { tab: 'Notes' });
    await app.field('Notes').pressSequentially(text);
    await app.tap('Edit trip');
    await expect(app.field('Title')).toBeVisible();
    await expect(app.field('Notes')).toHaveValue(text);
    await app.page.reload();
    await expect(app.field('Notes')).toHaveValue(text);
  });

  test('over the limit are kept as a draft until they are shortened', async ({ app }) => {
    await startInTrip(app, [{}], { tab: 'Notes' });
    await app.field('Notes').fill('🌍'.repeat(9500));
    await expect(app.text('9500 / 10000')).toBeVisible();
    await app.field('Notes').fill('🌍'.repeat(10_001));
    await app.tap('Edit trip');
    await app.field('Title').fill('Still editable');
    await app.save();
    await app.page.reload();
    await expect(app.field('Notes')).toHaveValue('🌍'.repeat(10_001));
    await expect(app.text(/kept as a draft/)).toBeVisible();
    await app.field('Notes').fill('🌍'.repeat(10_000));
    await expect(app.text(/kept as a draft/)).toHaveCount(0);
  });

  test('that could not be saved say so, and are still there on coming back', async ({ app }) => {
    await startInTrip(app, [{}], { tab: 'Notes' });
    await setDiskFull(app, true);
    await app.field('Notes').fill('Gate 14');
    await expect(app.text('Could not save')).toBeVisible();
    await app.tap('Back');
    await app.openTrip('Lisbon');
    await app.openTab('Notes');
    await expect(app.field('Notes')).toHaveValue('Gate 14');
    await expect(app.text('Could not save')).toBeVisible();
    await setDiskFull(app, false);
    await app.tap('Retry');
    await expect(app.text('Could not save')).toHaveCount(0);
    await app.page.reload();
    await expect(app.field('Notes')).toHaveValue('Gate 14');
  });
});

test('only one card is swiped open at a time', async ({ app }) => {
  await app.restore(backupOf([{}, { title: 'Porto' }]));
  await app.drag(app.button(/^Lisbon/), { x: -150, y: 0 });
  await app.drag(app.button(/^Porto/), { x: -150, y: 0 });
  await expect(app.button('Delete')).toHaveCount(1);
  await app.tap('Settings');
  await app.tap('Back');
  await expect(app.button('Delete')).toHaveCount(0);
});

test('the browser’s Back closes a picker and no more, and takes a question with its screen', async ({
  app,
}) => {
  const back = () => app.page.evaluate(() => history.back());
  await startInTrip(app, [{}]);
  await app.tap('Edit trip');
  await app.field('Title').fill('Porto');
  await app.tap(/^Home currency/);
  await expect(app.dialog).toBeVisible();
  await back();
  await expect(app.dialog).toHaveCount(0);
  await app.save();
  await app.askToDeleteTrip();
  await expect(app.dialog).toBeVisible();
  await back();
  await expect(app.role('heading', 'Trips')).toBeVisible();
  await expect(app.dialog).toHaveCount(0);
});

test('the header leaves the content two thirds, and a tap shows a cut-off title whole', async ({
  app,
}) => {
  const title = 'From the mountains of the north to the islands of the south, the slow way';
  const heading = app.role('heading', title);
  const isCutOff = () => heading.evaluate((text) => text.scrollWidth > text.clientWidth);
  await startInTrip(app, [{ title, endDate: '2027-06-30', destinations: ['Laos'] }]);
  for (const [size, safeAreas] of [
    [PHONE, 47 + 34],
    [SMALL_PHONE, 20],
  ]) {
    await app.page.setViewportSize(size);
    await expect(async () => {
      const header = await app.button('Back').locator('..').boundingBox();
      const tabs = await app.role('tablist').boundingBox();
      expect(tabs.y - header.y - header.height - safeAreas).toBeGreaterThan((2 / 3) * size.height);
    }).toPass();
  }
  expect(await isCutOff()).toBe(true);
  await heading.click();
  await expect.poll(isCutOff).toBe(false);
});

test('a cover that cannot be read gives way to the drawn one', async ({ app }) => {
  await startInTrip(app, [{ cover: await photo(app, 40, 30) }]);
  await expect(app.screen.locator('img')).toHaveCount(1);
  await app.page.evaluate(async () => {
    const covers = await (await navigator.storage.getDirectory()).getDirectoryHandle('covers');
    for await (const file of (await covers.getDirectoryHandle('1')).values()) {
      await (await file.createWritable()).close();
    }
  });
  await app.page.reload();
  await expect(app.role('heading', 'Day 1')).toBeVisible();
  await expect(app.screen.locator('img')).toHaveCount(0);
});

test('an oversized draft from an older backup is kept whole, and typed in by parts', async ({
  app,
}) => {
  await startInTrip(app, [{ notesDraft: 'word '.repeat(20_000) }], { tab: 'Notes' });
  await expect(app.text('Part 1 of 10')).toBeVisible();
  await app.field('Notes').press('x');
  await expect(app.page.getByText('That was not added')).toBeVisible();
  await app.tap('Next part');
  await app.field('Notes').fill('');
  await app.tap('Edit trip');
  await expect(app.text('Part 1 of 9')).toBeVisible();
});
