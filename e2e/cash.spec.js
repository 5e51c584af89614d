import { expect, test } from './support/phone';
import { startInTrip } from './support/seed';

const TRIP = {
  title: 'Japan and Korea',
  startDate: '2027-06-03',
  endDate: '2027-06-06',
  destinations: [
    { name: 'Fukuoka', startDate: '2027-06-03', endDate: '2027-06-04', currency: 'JPY' },
    { name: 'Busan', startDate: '2027-06-04', endDate: '2027-06-06', currency: 'KRW' },
  ],
  budgets: { JPY: 60_000, KRW: 200_000 },
};
const noon = (day) => ({ now: `2027-06-0${day}T12:00:00Z`, path: '/trip/trip-0/budget' });

async function pay(app, amount, { startsAs, method = startsAs, description }) {
  await app.tap('Add expense');
  await app.field('Amount').fill(amount);
  await expect(app.role('radio', startsAs)).toBeChecked();
  await app.role('radio', method).click();
  await app.field('Description').fill(description);
  await app.save();
}

test('three days with cash: an ATM, meals, an exchange at the border and a count', async ({
  openApp,
}) => {
  let app = await openApp({ now: noon(3).now });
  await startInTrip(app, [TRIP], { tab: 'Budget' });
  await app.tap('Add expense');
  await expect(app.field('Amount')).toBeVisible();
  await expect(app.role('radio', 'Cash')).toHaveCount(0);
  await app.tap('Cancel');

  await app.tap('Cash');
  await app.tap('Add cash');
  await app.field('Amount').fill('50000');
  await app.field('Fee').fill('220');
  await app.save();
  await expect(app.role('group', 'JPY on hand')).toContainText('¥50,000');
  await app.tap('Back');
  await expect(app.role('group', 'JPY budget')).toContainText('¥220 spent of ¥60,000');
  await pay(app, '1100', { startsAs: 'Cash', description: 'Ramen' });
  await pay(app, '8000', { startsAs: 'Cash', method: 'Card', description: 'Sushi' });
  await expect(app.button(/^Cash on hand/)).toContainText('¥48,900');
  await expect(app.role('group', 'JPY budget')).toContainText('¥9,320 spent');

  app = await app.restart(noon(4));
  await pay(app, '¥900', { startsAs: 'Card', method: 'Cash', description: 'Udon' });
  await app.tap(/^Cash on hand/);
  await app.tap('Exchange');
  await app.field('You gave').fill('12000');
  await app.field('You got').fill('108000');
  await app.role('switch', 'Move the budgets too').click();
  await app.save();
  await expect(app.role('group', 'JPY on hand')).toContainText('¥36,000');
  await app.tap('Back');
  await expect(app.role('group', 'JPY budget')).toContainText('¥10,220 spent of ¥48,000');
  await expect(app.role('group', 'KRW budget')).toContainText('₩0 spent of ₩308,000');

  app = await app.restart(noon(5));
  await pay(app, '110000', { startsAs: 'Cash', description: 'Barbecue' });
  await app.tap(/^KRW cash is below zero/);
  await app.field('KRW in your pocket').fill('3000');
  await expect(app.text('₩5,000 more than noted')).toBeVisible();
  await app.save();
  await app.tap(/^Cash on hand/);
  await expect(app.role('group', 'KRW on hand')).toContainText('₩3,000');
  await app.role('group', 'JPY on hand').getByRole('button').click();
  await app.field('JPY in your pocket').fill('35500');
  await expect(app.role('radio', 'Log as spending')).toBeChecked();
  await app.save();
  await expect(app.role('group', 'JPY on hand')).toContainText('¥35,500');

  await app.tap(/^Withdrawal/);
  await app.tap('Delete cash entry');
  await expect(app.button(/^Withdrawal/)).toHaveCount(0);
  await app.page
    .getByRole('status')
    .filter({ hasText: 'deleted' })
    .getByRole('button', { name: 'Undo' })
    .click();
  await expect(app.button(/^Withdrawal/)).toContainText('¥220 fee');
  await app.tap('Expenses paid in cash');
  await expect(app.role('group', 'Total')).toContainText(/¥2,500.*₩110,000/);
  await expect(app.button(/^Sushi/)).toHaveCount(0);
});

test('an expected cost is set aside, and paying it leaves the allowance alone', async ({
  openApp,
}) => {
  const app = await openApp({ now: noon(3).now });
  const dinner = { title: 'Kaiseki dinner', expectedMinor: 20_000, expectedCurrency: 'JPY' };
  await startInTrip(app, [{ ...TRIP, items: [dinner] }], { tab: 'Budget' });
  const meter = app.role('group', 'JPY budget');
  await expect(meter).toContainText(/¥20,000 left today.*JPY 0%/);
  await expect(meter).toContainText('¥20,000 still to pay. It fits, with ¥40,000 to spare.');

  await app.expandMeter('JPY');
  await app.tap('Paid: Kaiseki dinner');
  await expect(app.field('Amount')).toHaveValue('20000');
  await app.save();
  await expect(meter).toContainText(/¥20,000 left today.*JPY 33%/);
  await expect(meter).not.toContainText('still to pay');
  await expect(app.button(/^Kaiseki dinner.*Food/)).toBeVisible();
});
