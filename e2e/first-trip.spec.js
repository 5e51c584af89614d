import { expect, test } from './support/phone';
import { startInTrip } from './support/seed';

const BRITISH_PHONE = { locale: 'en-GB', now: '2027-06-03T12:00:00Z' };

async function addFromCard(app, amount) {
  await app.tap('Add expense to Rome');
  await app.field('Amount').fill(amount);
  await app.save();
}

test('a first-time user goes from “Rome” to a moving euro meter, skipping every optional field', async ({
  openApp,
}) => {
  const app = await openApp(BRITISH_PHONE);
  await app.fillNewTrip({ title: 'Rome' });
  await expect(app.role('checkbox', /^Add Rome as a destination/)).toBeChecked();
  await app.save();
  await app.tap('Back');
  await addFromCard(app, '12.50');
  await expect(app.page.getByRole('status')).toContainText('€12.50 saved in Other');
  const card = app.button(/^Rome/);
  await expect(card).toContainText('EUR unbudgeted€12.50 spent');

  await app.tap('Set EUR budget');
  await app.field('Amount').fill('400');
  await app.save();
  await expect(card).toContainText('EUR 3%€87.50 left today');
  await addFromCard(app, '47.50');
  await expect(card).toContainText('EUR 15%€40.00 left today');
  await app.openTrip('Rome');
  await app.openTab('Budget');
  await expect(app.role('progressbar', 'EUR budget')).toHaveAttribute('aria-valuenow', '15');
});

test('with no destination, “€400” sets a euro budget, and expenses then start in euros', async ({
  openApp,
}) => {
  const app = await openApp(BRITISH_PHONE);
  await startInTrip(app, [{ title: 'Rome', homeCurrency: 'GBP', destinations: [] }], {
    tab: 'Budget',
  });
  await app.field('GBP budget amount').fill('€400');
  await expect(app.button('Budget currency: EUR')).toBeVisible();
  await app.tap('Set EUR budget');
  await app.addExpense('60');
  await expect(app.role('group', 'EUR budget')).toContainText(/€40.00 left today.*EUR 15%/);
  await expect(app.text('No budget yet')).toHaveCount(0);
});
