import { expect, test } from './support/phone';
import { startInTrip } from './support/seed';

const SECOND_DAY = { now: '2027-06-04T12:00:00Z' };

async function openList(app, trip, filter = '') {
  await startInTrip(app, [trip]);
  await app.page.goto(`/expenses?tripId=trip-0${filter}`);
}

test('a sum key keeps the amount and the focus, so typing carries on', async ({ app }) => {
  await openList(app, { expenses: [{ amountMinor: 4000, description: 'Dinner' }] });
  await app.tap(/Dinner/);
  await expect(app.field('Amount')).toHaveValue('40.00');
  await expect(app.button('Plus')).toHaveCount(0);
  await app.field('Amount').click();
  for (const [key, digits] of [
    ['Divided by', '3'],
    ['Plus', '2'],
  ]) {
    await app.tap(key);
    await expect(app.field('Amount')).toBeFocused();
    await app.page.keyboard.type(digits, { delay: 50 });
  }
  await expect(app.field('Amount')).toHaveValue('40.00÷3+2');
  await expect(app.text('€15.33')).toBeVisible();
  await app.save();
  await expect(app.button(/Dinner/)).toContainText('€15.33');
});

test('a swipe repeats an expense for today or deletes it, and Undo takes either back', async ({
  openApp,
}) => {
  const app = await openApp(SECOND_DAY);
  await openList(app, {
    budgets: { EUR: 3250 },
    expenses: [{ amountMinor: 250, description: 'Coffee' }],
  });
  const total = app.role('group', 'Total');
  const undo = app.page.getByRole('button', { name: 'Undo' });
  const swipe = () => app.drag(app.button(/Coffee/), { x: -160, y: 0 });

  await expect(app.button(/Coffee/)).toBeVisible();
  await swipe();
  await app.tap('Repeat');
  await expect(app.page.getByRole('status').getByText('€7.50 left today')).toBeVisible();
  await expect(total).toContainText('€5.00');
  await expect(app.role('heading', /4 June/)).toBeVisible();
  await undo.click();
  await expect(total).toContainText('€2.50');

  await swipe();
  await app.tap('Delete');
  await expect(app.text('No expenses logged')).toBeVisible();
  await undo.click();
  await expect(total).toContainText('€2.50');
});

test('a hotel is spread and partly refunded, and is listed on each of its days', async ({
  openApp,
}) => {
  const app = await openApp(SECOND_DAY);
  await openList(app, {}, '&day=2027-06-05');
  await app.tap('Add expense');
  await app.field('Amount').fill('400');
  await app.tap('Receipt, several days or a refund');
  await app.tap(/^Last day/);
  await app.pickDay('2027-06-06', app.dialog);
  await expect(app.text('Spread over 3 days.')).toBeVisible();
  await app.field('Refunded').fill('401');
  await expect(app.text('A refund is at most the amount.')).toBeVisible();
  await app.field('Refunded').fill('100');
  await app.save();

  const hotel = app.button(/3 days/);
  const total = app.role('group', 'Total');
  await expect(hotel).toContainText('€400.00 paid · €100.00 refunded');
  await expect(total).toContainText('€300.00€100.00 of this falls on Sat 5 Jun.');
  await app.tap(/^Remove the filter/);
  await hotel.click();
  await app.tap('All of it');
  await app.save();
  await expect(total).toHaveText('Total€0.00');
});

async function pickDate(app, day) {
  await app.tap(/^Date:/);
  await app.pickDay(day, app.dialog);
  await expect(app.dialog).toHaveCount(0);
}

test('the currency follows the date until one is picked, and a deleted expense leaves no trace', async ({
  openApp,
}) => {
  const app = await openApp(SECOND_DAY);
  await openList(app, {
    destinations: [
      { name: 'Zürich', startDate: '2027-06-03', endDate: '2027-06-04', currency: 'CHF' },
      { name: 'Prague', startDate: '2027-06-04', endDate: '2027-06-06', currency: 'CZK' },
    ],
    expenses: Array(3).fill({ amountMinor: 500, currency: 'USD', date: '2027-06-05' }),
  });
  await app.button(/^Food/).first().click();
  await expect(app.button('Currency: USD')).toBeVisible();
  await app.tap('Delete expense');
  await app.tap('Add expense');
  await expect(app.button('Currency: CZK')).toBeVisible();
  await pickDate(app, '2027-06-03');
  await expect(app.button('Currency: CHF')).toBeVisible();
  await app.pickCurrency('GBP');
  await pickDate(app, '2027-06-06');
  await expect(app.button('Currency: GBP')).toBeVisible();
});

test('a cost linked to a stay takes its days, and keeps their number when it is moved', async ({
  openApp,
}) => {
  const app = await openApp(SECOND_DAY);
  await openList(app, {
    budgets: { EUR: 70_000 },
    items: [{ title: 'Hotel Tejo', dayDate: '2027-06-03', endDay: '2027-06-06' }],
    expenses: [{ amountMinor: 1000, date: '2027-06-03' }],
  });
  await app.tap('Add expense');
  await app.field('Amount').fill('400');
  await app.tap(/^Linked plan/);
  await app.pickOption(/Hotel Tejo/);
  await expect(app.text('Spread over 4 days.')).toBeVisible();
  await app.save();
  await expect(app.page.getByRole('status')).toContainText(
    '€400.00 saved in Lodging€96.66 left today',
  );
  await expect(app.text(/^€110.00 in Charts/)).toBeVisible();

  await app.page.getByRole('button', { name: 'Open', exact: true }).click();
  await pickDate(app, '2027-06-08');
  await expect(app.button(/^Last day/)).toContainText('11 June');
});

test('a tour entered the day before does not use up its day’s allowance', async ({ openApp }) => {
  const app = await openApp(SECOND_DAY);
  await startInTrip(app, [{ budgets: { EUR: 30_000 } }], { tab: 'Budget' });
  await app.addExpense('200', { date: '2027-06-05' });
  await app.page.clock.setSystemTime('2027-06-05T09:00:00Z');
  await app.page.reload();
  await expect(app.role('group', 'EUR budget')).toContainText('€50.00 left today');
});
