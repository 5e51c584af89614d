import { expect, test } from './support/phone';
import { startInTrip } from './support/seed';

const TRIP = { startDate: '2027-06-03', endDate: '2027-06-08' };
const CONFIRMATION = `Your booking at Hotel Sakura is confirmed
Confirmation number: 4021.558.913
Address: 2-3-1 Asakusa, Taito City
Check-in: Friday, 4 June 2027 (from 15:00)
Check-out: Sunday, 6 June 2027 (until 11:00)`;
const order = (app) => expect.poll(() => app.readInOrder(app.role('checkbox')));

test('a pasted confirmation is one plan, whose code is copied and whose place is shown large', async ({
  app,
}) => {
  await startInTrip(app, [TRIP]);
  await app.tap('Paste plans');
  await app.field('Plans').fill(CONFIRMATION);
  await app.tap('Preview');
  await app.tap('Read it as a list of plans');
  await app.tap('Back');
  await app.tap('Preview');
  await expect(app.field('Note')).toHaveValue(CONFIRMATION);
  await app.save();
  await order(app).toEqual(['Hotel Sakura']);
  await app.tap(/Night 1 of 2/);
  await app.page.context().grantPermissions(['clipboard-read', 'clipboard-write']);
  await app.tap(/^Copy booking code/);
  await expect
    .poll(() => app.page.evaluate(() => navigator.clipboard.readText()))
    .toBe('4021.558.913');
  await app.tap('Show to a driver');
  await expect(app.dialog.getByText('2-3-1 Asakusa, Taito City')).toHaveCSS('font-size', '64px');
});

test('a plan is duplicated, and a day is swapped with Undo', async ({ app }) => {
  const items = [{ title: 'Castle' }, { title: 'Beach', dayDate: '2027-06-04' }];
  await startInTrip(app, [{ ...TRIP, items }]);
  await app.tap('Castle');
  await app.tap('Duplicate plan');
  await app.save();
  await order(app).toEqual(['Castle', 'Castle', 'Beach']);
  await app.openDay(1);
  await app.tap('More for Day 1');
  await app.answer('Swap with another day');
  await app.pickOption(/^Day 2/);
  await order(app).toEqual(['Beach']);
  await app.page.getByRole('button', { name: 'Undo' }).click();
  await order(app).toEqual(['Castle', 'Castle']);
});

test('the card names a trek on its middle day, and not the pass', async ({ app }) => {
  await app.page.clock.setSystemTime('2027-06-04T09:00:00Z');
  const items = ['Rail pass', 'Jungle trek'].map((title) => ({ title, endDay: '2027-06-05' }));
  await startInTrip(app, [{ ...TRIP, items }]);
  await app.page.goto('/');
  await expect(app.text('Now: Jungle trek · Day 2 of 3')).toBeVisible();
});
