import { expect, test } from './support/phone';
import { startInTrip } from './support/seed';
import { THREE_COUNTRIES } from './support/three-countries';

const meters = (app) => app.role('group', /^[A-Z]{3} budget$/);

test('today’s allowance follows the spending and the borders', async ({ app }) => {
  await startInTrip(app, [THREE_COUNTRIES], { tab: 'Budget' });
  const baht = app.role('group', 'THB budget');
  await expect(meters(app).first()).toContainText(/THB\s2,980.00 left today/);
  await app.expandMeter('LAK');
  await expect(app.role('group', 'LAK budget')).toContainText(
    /1,000,000 a day for 6 days, from Sun/,
  );
  await app.addExpense('3000');
  await expect(baht).toContainText(/THB\s20.00 over today/);
  await expect(baht).toContainText('Near the limit');

  await app.page.clock.setSystemTime('2027-05-24T09:00:00Z');
  await app.page.reload();
  await expect(meters(app).first()).toContainText(/LAK\s1,200,000 left today/);
  await expect(baht).toContainText(/THB\s3,080.00 left/);
  await expect(baht).not.toContainText(/today|a day/);
});

test('each of the trip’s currencies takes an amount and one tap, and a deleted budget comes back', async ({
  app,
}) => {
  await startInTrip(app, [{ ...THREE_COUNTRIES, budgets: {}, expenses: [] }], { tab: 'Budget' });
  await app.field('THB budget amount').fill('0');
  await app.tap('Set THB budget');
  await expect(app.role('alert')).toContainText('zero');
  await app.field('THB budget amount').fill('');
  for (const [currency, amount] of Object.entries({
    THB: '15k',
    LAK: '6.000.000',
    VND: '8000000',
  })) {
    await expect(app.field(`${currency} budget amount`)).toBeFocused();
    await app.page.keyboard.type(amount);
    await app.tap(`Set ${currency} budget`);
  }
  await expect(meters(app)).toHaveText([/of THB\s15,000.00/, /6,000,000 left/, /8,000,000 left/]);

  await app.expandMeter('LAK');
  await app.tap('Edit LAK budget');
  await app.tap('Delete budget');
  await expect(meters(app)).toHaveCount(2);
  await app.page.getByRole('button', { name: 'Undo' }).click();
  await expect(meters(app)).toHaveText([/THB/, /LAK/, /VND/]);
});

test('three meters fit on the screen, above one currency’s categories at a time', async ({
  app,
}) => {
  const budgets = { ...THREE_COUNTRIES.budgets, VND: 8_000_000 };
  await startInTrip(app, [{ ...THREE_COUNTRIES, budgets }], { tab: 'Budget' });
  await expect(meters(app)).toHaveCount(3);
  await expect(meters(app).last()).toBeInViewport({ ratio: 1 });
  await expect(app.role('group', 'THB by category')).toContainText('Food');
  await app.role('radio', 'EUR').click();
  await expect(app.role('group', 'EUR by category')).toContainText('Transport€');
  await app.addExpense('777');
  await expect(app.button(/^Other.*777/)).toHaveCount(1);
});

test('a chart is of one currency, reads as a list, and its bars and categories open their expenses', async ({
  app,
}) => {
  await startInTrip(app, [THREE_COUNTRIES], { tab: 'Budget' });
  await app.tap('Charts');
  const byDay = app.role('group', 'By day');
  await expect(byDay).toContainText(/Before the tripTHB\s600.00/);
  await expect(byDay).toContainText(/Dearest day: Tue 18 MayTHB\s4,700.00/);
  await app.tap(/18 May: THB\s4,700.00. THB\s1,833.34 over the allowance of THB\s1,966.66/);
  await expect(app.button(/Elephant park|Guesthouse|Scooter/)).toHaveText([
    /Elephant/,
    /Guesthouse/,
  ]);
  await app.tap('Back');
  await app.tap('Show list');
  await expect(byDay.getByRole('button', { name: /May/ })).toHaveCount(9);
  await app.tap(/^Transport 9%/);
  await expect(app.button(/Night train|Flights|Scooter/)).toHaveText([/Scooter/, /Night train/]);
  await app.tap('Back');
  await app.role('radio', 'EUR').click();
  await expect(byDay).toContainText('Before the trip€850.00');
  await expect(byDay).not.toContainText('THB');
});

test('a past trip shows its totals, daily average and largest expenses', async ({ openApp }) => {
  const app = await openApp({ now: '2027-07-01T09:00:00Z' });
  await startInTrip(app, [THREE_COUNTRIES], { tab: 'Budget' });
  await app.expandMeter('THB');
  await expect(app.role('group', 'THB budget')).toContainText(
    /11,920.00 spent.*1,257.77 a day on average, over 9 days/,
  );
  await app.role('group', 'Largest THB expenses').scrollIntoViewIfNeeded();
  await expect(app.role('group', 'Largest THB expenses').getByRole('button')).toHaveText([
    /Elephant/,
    /Guesthouse/,
    /Night market/,
  ]);
});

test('one field searches expenses, plans and notes, and its results stay current', async ({
  app,
}) => {
  await startInTrip(app, [THREE_COUNTRIES], { tab: 'Budget' });
  await app.tap('Search');
  await app.field('Search this trip').fill('cafe');
  await expect(app.button(/café/i)).toHaveText([/Breakfast/, /by the pier/, /Amazon/]);
  await app.field('Search this trip').fill('120 baht');
  await expect(app.button(/café/i)).toHaveText([/Amazon/]);
  await app.tap(/Amazon/);
  await app.field('Amount').fill('130');
  await app.save();
  await expect(app.text('Nothing found')).toBeVisible();
});
