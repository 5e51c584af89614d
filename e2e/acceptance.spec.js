import { expect, test } from './support/phone';
import { asFile, photo } from './support/photos';
import { startInTrip } from './support/seed';
import {
  appFiles,
  coverFiles,
  notificationsAnswering,
  returnToApp,
  shownNotifications,
} from './support/system';

const AMBER = 'rgb(245, 168, 0)';

test('acceptance 1: a fresh install shows the empty list, and works with no connection', async ({
  app,
}) => {
  await expect(app.text('No trips yet')).toBeVisible();
  await expect(app.button('Create trip')).toBeVisible();
  await app.page.waitForFunction(() => navigator.serviceWorker.controller);
  await app.page.context().setOffline(true);
  await app.page.reload();
  await app.createTrip({ currency: 'EUR' });
  await app.addPlan(1, 'Tram 28');
  await app.openTab('Budget');
  await app.addExpense('3');
  await expect(app.role('group', 'Unbudgeted EUR')).toContainText('€3.00');
});

test('acceptance 2: a new trip is Upcoming, counts down, and has a section for each day', async ({
  app,
}) => {
  await app.createTrip({ title: 'Lisbon', destinations: ['Lisbon'], currency: 'EUR' });
  await expect(app.role('heading', /^Day /)).toHaveText(['Day 1', 'Day 2', 'Day 3', 'Day 4']);
  await app.tap('Back');
  await expect(app.button(/^Lisbon/)).toContainText('3 Jun – 6 Jun 2027Upcoming12 days to go');
});

test('acceptance 3: an end before the start disables Save, with an error under the end date', async ({
  app,
}) => {
  await app.createTrip();
  await app.tap('Edit trip');
  await app.tap(/^End date/);
  await app.pickDay('2027-06-02');
  await expect(app.button('Save')).toBeDisabled();
  await expect(app.button(/^End date/).locator('+ *')).toHaveText(
    'The end date is before the start date.',
  );
});

test('acceptance 4: a ticked plan counts in its day, and stays ticked after a restart', async ({
  app,
}) => {
  await app.createTrip();
  for (const title of ['Belém', 'Lunch', 'Fado']) await app.addPlan(2, title);
  await app.role('checkbox', 'Lunch').click();
  await expect(app.text('1/3')).toBeVisible();

  const again = await app.restart();
  await again.openTrip('Lisbon');
  await expect(again.role('checkbox', 'Lunch')).toBeChecked();
  await expect(again.role('checkbox', 'Fado')).not.toBeChecked();
  await expect(again.text('1/3')).toBeVisible();
});

test('acceptance 5: EUR 850 of 1,000 shows 85% in amber', async ({ app }) => {
  await app.createTrip({ currency: 'EUR' });
  await app.openTab('Budget');
  await app.addBudget('1,000');
  await app.addExpense('850');
  await expect(app.text(/^(EUR )?85%$/)).toHaveCSS('background-color', AMBER);
  await expect(app.role('progressbar', 'EUR budget').locator('> *')).toHaveCSS(
    'background-color',
    AMBER,
  );
  await expect(app.text('Near the limit')).toBeVisible();
});

test('acceptance 6: USD 40 is Unbudgeted, and leaves the EUR total alone', async ({ app }) => {
  await startInTrip(app, [{ budgets: { EUR: 100_000 }, expenses: [{ amountMinor: 12_000 }] }], {
    tab: 'Budget',
  });
  await app.addExpense('40', { currency: 'USD' });
  await expect(app.role('heading', 'Unbudgeted')).toBeVisible();
  await expect(app.role('group', 'Unbudgeted USD')).toContainText('USD$40.00');
  await expect(app.role('group', 'EUR budget')).toContainText('€120.00 spent of €1,000.00');
});

test('acceptance 7: JPY 1500 is stored and shown as ¥1,500', async ({ app }) => {
  await app.createTrip();
  await app.addExpense('1500', { currency: 'JPY' });
  await app.openTab('Budget');
  await app.tap('Expenses');
  await app.page.reload();
  await expect(app.button(/^Other/).getByText('¥1,500', { exact: true })).toBeVisible();
});

test('acceptance 8: a free user with one trip gets the paywall from +', async ({ app }) => {
  await app.createTrip();
  await app.tap('Back');
  await app.tap('Add trip');
  await expect(app.text('The free version holds 1 trip.')).toBeVisible();
  await expect(app.role('radio', /a (week|year)/)).toHaveText([/Weekly\$1.99/, /Yearly\$19.99/]);
});

test('acceptance 9: buying Yearly allows a second trip, and Settings shows its expiry', async ({
  app,
}) => {
  await app.createTrip();
  await app.tap('Back');
  await app.tap('Add trip');
  await app.role('radio', /Yearly/).click();
  await app.tap('Subscribe');
  await app.field('Title').fill('Porto');
  await app.pickDay('2027-06-10');
  await app.save();
  await app.tap('Back');
  await expect(app.button(/Upcoming/)).toHaveCount(2);
  await app.tap('Settings');
  await app.page.reload();
  await expect(app.text('Premium · Yearly')).toBeVisible();
  await expect(app.text('Active until 22 May 2028')).toBeVisible();
});

test('acceptance 10: at the nightly time a notification lists tomorrow’s plans', async ({
  openApp,
}) => {
  const app = await openApp({
    now: '2027-06-02T18:30:00Z',
    prepare: notificationsAnswering('granted'),
  });
  await app.goPremium();
  await app.fillNewTrip();
  await app.role('switch', 'Nightly reminder').click();
  await app.save();
  await app.addPlan(1, 'Fado', { start: '21:00' });
  await app.addPlan(1, 'Tram 28', { start: '9:00' });
  await expect(app.text('0/2')).toBeVisible();

  await app.page.clock.fastForward('25:00');
  expect(await shownNotifications(app)).toEqual([]);
  await app.page.clock.fastForward('06:00');
  await expect.poll(() => shownNotifications(app)).toEqual(['Tomorrow: Lisbon | Tram 28 · Fado']);
});

test('acceptance 11: deleting a trip removes it, its expenses and its cover file', async ({
  app,
}) => {
  await app.goPremium();
  await app.fillNewTrip();
  await app.pickFile('Choose photo', asFile(await photo(app, 800, 600)));
  await expect(app.button('Change photo')).toBeVisible();
  await app.save();
  await app.addPlan(1, 'Tram 28');
  await app.addExpense('12');
  expect(await coverFiles(app)).toHaveLength(1);

  await app.askToDeleteTrip();
  await expect(app.dialog).toContainText('1 plan, 1 expense, cover photo');
  await app.answer('Delete');
  await expect(app.text('No trips yet')).toBeVisible();
  await expect(async () =>
    expect(Object.keys(await appFiles(app)).join()).not.toContain('.jpg'),
  ).toPass({ timeout: 45_000 });
  await app.tap('Settings');
  await app.tap('Categories');
  await app.tap('Other');
  await app.tap('Delete category');
  await expect(app.dialog).toContainText('No expense uses it.');
});

test('acceptance 12: with permission denied, a notice shows and nothing is scheduled', async ({
  openApp,
}) => {
  // An hour before Sunday's countdown.
  const app = await openApp({
    now: '2027-05-23T08:00:00Z',
    prepare: notificationsAnswering('denied'),
  });
  await app.goPremium();
  await app.fillNewTrip();
  await app.role('switch', 'Weekly countdown').click();
  await expect(app.text('Notifications off in system settings')).toBeVisible();
  await expect(app.button('Open settings')).toBeInViewport();
  await app.tap('Open settings');
  await expect(app.dialog).toContainText('Allow notifications');
  await app.answer('OK');
  await app.save();

  await expect(app.button(/^Notifications off in system settings/)).toBeVisible();

  // The app is not told of this, so a reminder that it had scheduled would now be shown.
  await app.page.evaluate(() => (localStorage.permission = 'granted'));
  await app.page.clock.fastForward('01:05:00');
  expect(await shownNotifications(app)).toEqual([]);

  await returnToApp(app);
  await expect(app.button(/^Notifications off in system settings/)).toHaveCount(0);
  // Nothing on the screen shows that the reminders have been set, but the database records them.
  await expect
    .poll(async () => Buffer.concat(Object.values(await appFiles(app))).includes('weekly:'))
    .toBe(true);
  await app.page.clock.fastForward(7 * 24 * 3_600_000);
  await expect
    .poll(() => shownNotifications(app))
    .toEqual(['4 days until Lisbon | Tap to see your plans.']);
});
