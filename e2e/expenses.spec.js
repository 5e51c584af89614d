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
  await app.tap('Several days or a refund');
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
