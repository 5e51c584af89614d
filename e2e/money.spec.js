import { expect, test } from './support/phone';
import { startInTrip } from './support/seed';

/** The amount on each expense's row, and not the totals between them. */
const rowAmounts = (app) => app.live(app.screen.getByRole('button').getByText(/^[€$¥][\d,.]+$/));
const rows = (app) => app.readInOrder(app.role('heading', /June/).or(rowAmounts(app)));

test('an English phone in Germany starts in euros, and reads and shows a decimal comma', async ({
  openApp,
}) => {
  const app = await openApp({ locale: 'en-DE' });
  await app.createTrip();
  await app.openTab('Budget');
  await app.addBudget('1.500');
  await app.tap('Add expense');
  await app.field('Amount').fill('1,659.84');
  await expect(app.text('€1.659,84')).toBeVisible();
  await app.field('Amount').fill('86,40');
  await app.save();
  await expect(app.role('group', 'EUR budget')).toContainText('€86,40 spent of €1.500,00');
});

test('changing the currency reads the typed text again, and never guesses', async ({ app }) => {
  await startInTrip(app, [{}]);
  await app.tap('Add expense');
  await app.field('Amount').fill('12.50');
  await app.pickCurrency('JPY');
  await expect(app.text(/JPY has no decimals\.$/)).toBeVisible();
  await expect(app.button('Save')).toBeDisabled();
  await app.field('Amount').fill('1,500');
  await app.pickCurrency('KWD');
  await expect(app.text(/could be KWD\s1\.500 or KWD\s1,500\.000/)).toBeVisible();
});

test('the picker leads with the trip’s currencies, finds by name or country, and omits the withdrawn', async ({
  app,
}) => {
  await startInTrip(
    app,
    [{ budgets: { THB: 100 }, expenses: [{ amountMinor: 999, currency: 'BGN' }] }],
    { tab: 'Budget' },
  );
  await expect(app.role('group', 'Unbudgeted BGN')).toContainText('BGN 9.99');
  await app.tap('Add expense');
  await app.tap(/^Currency/);
  const options = app.dialog.getByRole('radio');
  await expect(options.nth(0)).toContainText('EUR');
  await expect(options.nth(1)).toContainText('THB');
  for (const [text, first] of [
    ['yen', 'JPY'],
    ['bulgaria', 'EUR'],
    ['japan', 'JPY'],
  ]) {
    await app.dialog.getByRole('textbox').fill(text);
    await expect(options.first()).toContainText(first);
  }
});

test('a budget is set from an Unbudgeted total, overspent, edited, and deleted without its expenses', async ({
  app,
}) => {
  await startInTrip(
    app,
    [{ budgets: { CHF: 100 }, expenses: [{ amountMinor: 4000, currency: 'USD' }] }],
    {
      tab: 'Budget',
    },
  );
  const meter = app.role('group', 'USD budget');
  await app.tap('Set USD budget');
  await app.field('Amount').fill('140');
  await app.save();
  await expect(meter).toContainText(/\$100.00 left.*USD 28%\$40.00 spent of \$140.00$/);
  await app.expandMeter('USD');
  await expect(meter).toContainText('$25.00 a day for 4 days');
  await expect(app.role('group', 'USD by category')).toContainText('Food$40.00');

  await app.tap('Edit USD budget');
  await app.field('Amount').fill('39.99');
  await app.save();
  await expect(meter).toContainText(/\$0.01 over.*USD 100%.*Over budget/);
  await expect(meter).not.toContainText('a day');

  await app.tap('Budgets');
  await app.tap('Add budget');
  await expect(app.role('alert')).toHaveCount(0);
  await app.pickCurrency('USD');
  await expect(app.text('This trip already has a budget in USD.')).toBeVisible();
  await app.tap('Cancel');
  await app.answer('Discard');
  await app.tap(/^USD/);
  await app.tap('Delete budget');
  await app.tap('Back');
  await expect(app.role('group', 'Unbudgeted USD')).toContainText('$40.00');
});

test('from the trip screen an expense takes two taps and the digits, and is Other until told otherwise', async ({
  openApp,
}) => {
  const app = await openApp({ now: '2027-06-04T12:00:00Z' });
  await startInTrip(app, [
    {
      budgets: { JPY: 10_000 },
      expenses: [{ amountMinor: 1000, currency: 'JPY', categoryId: 'Shopping' }],
    },
  ]);
  await app.page.evaluate(() => {
    window.taps = 0;
    addEventListener('pointerdown', () => (window.taps += 1), true);
  });
  await app.tap('Add expense');
  await expect(app.field('Amount')).toBeFocused();
  await app.page.keyboard.type('1500');
  await app.save();
  expect(await app.page.evaluate(() => window.taps)).toBe(2);

  await app.tap('Back');
  await expect(app.button(/^Lisbon/)).toContainText('JPY 25%¥1,500 left today');
  await app.page.goto('/expenses?tripId=trip-0');
  await expect
    .poll(() => rows(app))
    .toEqual([
      expect.stringContaining('4 June'),
      '¥1,500',
      expect.stringContaining('3 June'),
      '¥1,000',
    ]);
  await expect(app.button(/^Other.*1,500/)).toHaveCount(1);
});

test('a double tap on Save saves once', async ({ app }) => {
  await startInTrip(app, [{}], { tab: 'Budget' });
  await app.tap('Add expense');
  await app.field('Amount').fill('7');
  await expect(app.button('Save')).toBeEnabled();
  await app.button('Save').evaluate((save) => [save.click(), save.click()]);
  await expect(app.button('Save')).toHaveCount(0);
  await app.page.goto('/trip/trip-0/budget');
  await expect(app.role('group', 'Unbudgeted EUR')).toContainText('EUR€7.00');
});

test('expenses are filtered, edited, linked to a plan and deleted', async ({ app }) => {
  await startInTrip(app, [{ items: [{ title: 'Fado night' }] }], { tab: 'Budget' });
  const amounts = rowAmounts(app);
  await app.tap('Expenses');
  await expect(app.text('No expenses logged')).toBeVisible();
  await app.addExpense('10', { category: 'Food', date: '2027-06-03' });
  await app.addExpense('20', { category: 'Other', currency: 'USD', description: 'Tip' });
  await expect(app.button(/Tip/)).toContainText('outside trip dates');

  await app.tap(/^Category:/);
  await app.pickOption('Food');
  await expect(amounts).toHaveText(['€10.00']);
  await app.tap(/^Currency:/);
  await app.pickOption('USD');
  await app.tap('Clear filters');

  await app.tap(/€10.00/);
  await app.field('Amount').fill('11');
  await app.tap(/^Linked plan/);
  await app.pickOption(/Fado night/);
  await app.save();
  await app.tap(/Tip/);
  await app.tap('Delete expense');
  await expect(amounts).toHaveText(['€11.00']);
  await expect(app.page).toHaveURL(/\/expenses\?/);
  await app.page.reload();
  await expect(app.button(/€11.00/)).toContainText('Fado night');
  await expect(amounts).toHaveCount(1);
});

test('20,000 expenses are drawn a screenful at a time, and more arrive on scrolling', async ({
  app,
}) => {
  const expenses = Array.from({ length: 20_000 }, (_, index) => ({
    amountMinor: 100,
    description: `No. ${20_000 - index}`,
  }));
  await startInTrip(app, [{ expenses }], { tab: 'Budget' });
  await expect(app.role('group', 'Unbudgeted EUR')).toContainText('€20,000.00');
  await app.tap('Expenses');
  await expect(await app.scrollTo(app.text('No. 120'))).toBeAttached();
  expect(await app.text(/^No\. /).count()).toBeLessThan(40);
});
