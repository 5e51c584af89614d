import { expect, test } from './support/phone';
import { startInTrip } from './support/seed';
import type { Traveller } from './support/traveller';

async function nameCompanions(app: Traveller, names: string[]): Promise<void> {
  await app.tripMenu('Companions');
  for (const [index, name] of names.entries()) {
    await app.tap(index === 0 ? 'Add yourself' : 'Add companion');
    await app.field('Name').fill(name);
    await app.save();
  }
}

const undo = (app: Traveller) => app.page.getByRole('button', { name: 'Undo' }).last().click();

test('three companions share expenses in two currencies, and settle up', async ({ app }) => {
  const expenses = [{ amountMinor: 9000, description: 'Hotel' }];
  await startInTrip(app, [{ expenses, budgets: { EUR: 50_000 } }], { tab: 'Budget' });
  await expect(app.button('Expenses')).toBeVisible();
  await expect(app.button(/^Balances/)).toHaveCount(0);
  await nameCompanions(app, ['Ana', 'Ben', 'Cy']);
  await expect(app.text('Share 1 earlier expense?')).toBeVisible();
  await app.tap('Share');
  await app.tap('Back');
  await expect(app.button(/^Balances/)).toContainText('You are owed €60.00');

  await app.tap('Add expense');
  await app.field('Amount').fill('¥3000');
  await expect(app.role('radio', 'Ana (you)')).toBeChecked();
  await app.role('checkbox', 'Cy').click();
  await expect(app.text('¥1,500 each.')).toBeVisible();
  await app.role('radio', 'Ben').click();
  await app.tap('Type amounts');
  await app.field('Share of Ana').fill('1000');
  await expect(app.text('¥2,000 left to share.').last()).toBeVisible();
  await expect(app.button('Save')).toBeDisabled();
  await app.tap('Rest to Cy');
  await app.save();

  await app.tap(/^Balances/);
  await expect(app.button('Settle up, You owe Ben, ¥1,000')).toBeVisible();
  await app.tap('Settle up, Cy owes you, €30.00');
  await app.field('Amount').fill('20');
  await app.save();
  await expect(app.button('Settle up, Cy owes you, €10.00')).toBeVisible();

  await app.tap(/^Cy Owes €10.00/);
  await expect(app.button(/^Hotel −€30.00/)).toContainText('You paid €90.00');
  await app.tap(/^Cy paid you \+€20.00/);
  await app.field('Amount').fill('30');
  await app.save();
  await expect(app.role('heading', 'Settled up')).toBeVisible();
  await app.tap(/^Cy paid you/);
  await app.tap('Delete payment');
  await expect(app.role('heading', 'Owes €30.00')).toBeVisible();
  await undo(app);
  await expect(app.role('heading', 'Settled up')).toBeVisible();
  await app.tap('Back');
  await app.tap('Back');
  await expect(app.role('group', 'EUR budget')).toContainText('€90.00 spent');
});

test('a phone that does not know its traveller asks, and a payer cannot be removed', async ({
  app,
}) => {
  await startInTrip(app, [{}], { tab: 'Budget' });
  await nameCompanions(app, ['Ana', 'Ben', 'Cy']);
  await app.tap('Ana (you)');
  await app.role('switch', 'This is me').click();
  await app.save();
  await app.tap('Back');

  await app.tap('Add expense');
  await app.field('Amount').fill('30');
  await expect(app.text('Which one are you?')).toBeVisible();
  await expect(app.button('Save')).toBeDisabled();
  await app.tap('Ben');
  await expect(app.role('radio', 'Ben (you)')).toBeChecked();
  await app.save();
  await expect(app.text('Paid by you')).toBeVisible();

  await app.tripMenu('Companions');
  await app.tap('Ben (you)');
  await app.tap('Remove companion');
  await expect(app.dialog).toContainText('Ben cannot be removed');
  await app.answer('OK');
  await app.tap('Cancel');
  await app.tap('Cy');
  await app.tap('Remove companion');
  await app.answer('Remove');
  await app.tap(/^Balances/);
  await expect(app.button('Settle up, Ana owes you, €15.00')).toBeVisible();
  await undo(app);
  await expect(app.button('Settle up, Ana owes you, €10.00')).toBeVisible();
});
