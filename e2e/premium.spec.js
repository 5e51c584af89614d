import { expect, test } from './support/phone';
import { photo } from './support/photos';
import { backupOf, startInTrip } from './support/seed';
import {
  notificationsAnswering,
  returnToApp,
  setStoreMode,
  shownNotifications,
} from './support/system';

const expenses = (length) => Array.from({ length }, () => ({ amountMinor: 100 }));
const storeIs = (mode) => (context) =>
  context.addInitScript((value) => (globalThis.testStoreMode = value), mode);

async function openPaywall(app) {
  await app.tap('Settings');
  await app.tap(/^Get Premium/);
}

test('the count shows as the expense limit nears, and the 21st opens the paywall', async ({
  app,
}) => {
  await startInTrip(app, [{ expenses: expenses(19) }]);
  await app.tap('Add expense');
  await expect(app.text('19 of 20 free expenses used')).toBeVisible();
  await app.field('Amount').fill('1');
  await app.save();
  await app.tap('Add expense');
  await expect(app.text('The free version holds 20 expenses a trip.')).toBeVisible();
});

test('a deep link meets the limit too, and what was typed outlasts the paywall', async ({
  app,
}) => {
  await app.restore(backupOf([{ expenses: expenses(20) }]));
  await app.page.goto('/expense-editor?tripId=trip-0');
  await app.field('Amount').fill('42');
  await app.tap('Save');
  await app.tap('Close');
  await expect(app.field('Amount')).toHaveValue('42');
  await app.tap('Save');
  await app.tap('Subscribe');
  await expect(app.role('group', 'Unbudgeted EUR')).toContainText('EUR€62.00');
});

test('covers and reminders open the paywall for a free user', async ({ app }) => {
  await app.fillNewTrip();
  await app.tap('Choose photo');
  await expect(app.text('Cover photos come with Premium.')).toBeVisible();
  await app.tap('Close');
  await app.role('switch', 'Weekly countdown').click();
  await expect(app.text('This is a test store')).toBeVisible();
  await app.tap('Close');
  await expect(app.role('switch', 'Weekly countdown')).not.toBeChecked();
  await expect(app.field('Title')).toHaveValue('Lisbon');
});

test('after buying, the switch that was asked for is on, and Weekly can become Yearly', async ({
  openApp,
}) => {
  const app = await openApp({ prepare: notificationsAnswering('granted') });
  await app.fillNewTrip();
  await app.role('switch', 'Nightly reminder').click();
  await app.role('radio', /^Weekly/).click();
  await app.tap('Subscribe');
  await expect(app.role('switch', 'Nightly reminder')).toBeChecked();
  await app.save();
  await app.tap('Back');
  await app.tap('Settings');
  await app.tap('Switch to Yearly');
  await app.tap('Subscribe');
  await expect(app.text('Premium · Yearly')).toBeVisible();
  await app.tap(/^Manage subscription/);
  await expect(app.text('Premium has ended')).toBeVisible();
  await expect(app.button(/^Reminders are paused/)).toBeVisible();
});

test('the paywall shows an unreachable, slow, refusing and pending store', async ({ openApp }) => {
  const app = await openApp({ prepare: storeIs('unreachable') });
  await openPaywall(app);
  await expect(app.text('Could not reach the store')).toBeVisible();
  await expect(app.button('Subscribe')).toBeDisabled();
  await setStoreMode(app, 'slow');
  await app.tap('Retry');
  await expect(app.button('Subscribe')).toHaveAttribute('aria-busy', 'true');
  await expect(app.button('Subscribe')).toBeEnabled();

  await setStoreMode(app, 'fail');
  await app.tap('Subscribe');
  await expect(app.text('The store did not complete that')).toBeVisible();
  await setStoreMode(app, 'cancel');
  await app.tap('Subscribe');
  await app.tap('Restore');
  await expect(app.text('No subscription to restore')).toBeVisible();
  await setStoreMode(app, 'pending');
  await app.role('radio', /^Weekly/).click();
  await app.tap('Subscribe');
  await expect(app.text('Your purchase is pending')).toBeVisible();
  await app.tap('Close');
  await expect(app.text('Your purchase is pending')).toBeVisible();
  await setStoreMode(app, 'succeed');
  await returnToApp(app);
  await expect(app.text('Premium · Weekly')).toBeVisible();
});

test('with no store, premium holds until it expires, and then all stays readable and editable', async ({
  app,
}) => {
  await app.goPremium();
  const nextYear = { startDate: '2028-06-03', endDate: '2028-06-06', weeklyReminder: true };
  await app.restore(
    backupOf([{ ...nextYear, cover: await photo(app, 40, 30) }, { title: 'Porto' }]),
  );
  const offline = await app.restart({
    prepare: storeIs('unreachable'),
    now: '2028-05-21T09:00:00Z',
    path: '/settings',
  });
  await expect(offline.text('Premium · Yearly')).toBeVisible();

  const lapsed = await offline.restart({ now: '2028-05-23T09:00:00Z', path: '/' });
  await expect(lapsed.screen.locator('img[src^="blob:"]')).toBeVisible();
  await lapsed.tap('Add trip');
  await lapsed.tap('Close');
  await lapsed.openTrip('Lisbon');
  await expect(lapsed.button(/^Reminders are paused/)).toBeVisible();
  await lapsed.tap('Edit trip');
  await expect(lapsed.role('switch', 'Weekly countdown')).toBeChecked();
  await expect(lapsed.text('Reminders are paused')).toBeVisible();
  await lapsed.field('Title').fill('Lisboa');
  await lapsed.save();
  await expect(lapsed.role('heading', 'Lisboa')).toBeVisible();
});

test('the weekly countdown comes on its day, and stops when the plan ends', async ({ openApp }) => {
  const DAY = 86_400_000;
  const app = await openApp({ prepare: notificationsAnswering('granted') });
  await startInTrip(app, [{}], { premium: true });
  await app.tap('Edit trip');
  expect(await app.page.evaluate(() => localStorage.asked)).toBeUndefined();
  await app.role('switch', 'Weekly countdown').click();
  await app.save();
  await app.tap('Back');
  await app.page.clock.fastForward(DAY);
  await expect
    .poll(() => shownNotifications(app))
    .toEqual([expect.stringMatching(/^11 days until Lisbon/)]);

  await app.tap('Settings');
  await app.tap(/^Manage subscription/);
  await expect(app.text('Get Premium')).toBeVisible();
  await app.tap('Back');
  // These reads queue behind the rescheduling, so it is over once they have shown.
  await app.openTrip('Lisbon');
  await app.openTab('Budget');
  await app.tap('Back');
  await app.page.clock.fastForward(7 * DAY);
  await expect(app.text('4 days to go')).toBeVisible();
  expect(await shownNotifications(app)).toHaveLength(1);
});

test('a tap on the nightly reminder opens the trip at that day', async ({ openApp }) => {
  const app = await openApp({
    now: '2027-06-24T18:50:00Z',
    prepare: notificationsAnswering('granted'),
  });
  await startInTrip(app, [{ endDate: '2027-07-30', nightlyReminder: true }], { premium: true });
  // The restore has asked.
  expect(await app.page.evaluate(() => localStorage.asked)).toBe('1');
  await app.page.clock.fastForward('11:00');
  await expect
    .poll(() => shownNotifications(app))
    .toEqual(['Tomorrow: Lisbon | Nothing planned for tomorrow.']);

  await app.page.evaluate(() => window.shown[0].onclick());
  await expect(app.role('heading', 'Day 23')).toBeInViewport();
  await expect(app.role('heading', 'Day 22')).not.toBeInViewport();
});
