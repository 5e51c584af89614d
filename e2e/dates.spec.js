import { SMALL_PHONE } from './support/browser';
import { expect, test } from './support/phone';
import { backupOf, startInTrip } from './support/seed';
import { returnToApp } from './support/system';

const PLANNED = {
  items: [
    { title: 'First', dayDate: '2027-06-03' },
    { title: 'Last', dayDate: '2027-06-06' },
  ],
  expenses: [{ amountMinor: 500 }],
};
const outline = (app) =>
  app.readInOrder(app.role('heading', /^(Day|Unscheduled)/).or(app.role('checkbox')));

async function changeEnd(app, day) {
  await app.tap('Edit trip');
  await app.tap(/^End date/);
  await app.pickDay(day);
  await app.tap('Save');
}

async function postpone(app, lastDay = '2027-06-11') {
  await app.tap('Edit trip');
  await app.tap('Pick new dates');
  await app.pickDay('2027-06-10');
  await app.pickDay(lastDay);
}

for (const [timezoneId, now] of [
  ['Pacific/Honolulu', '2027-06-03T09:50:00Z'],
  ['Pacific/Kiritimati', '2027-06-02T09:50:00Z'],
]) {
  test(`in ${timezoneId} days stay as picked, and the status turns at midnight`, async ({
    openApp,
  }) => {
    const app = await openApp({ timezoneId, now });
    await app.createTrip();
    await app.tap('Back');
    await expect(app.button(/^Lisbon/)).toContainText('3 Jun – 6 Jun 2027Upcoming1 day to go');
    await app.page.clock.fastForward('10:00');
    await expect(app.button(/^Lisbon/)).toContainText('OngoingDay 1 of 4');
    await app.openTrip('Lisbon');
    await app.tap('Add expense');
    await expect(app.button(/^Date:/)).toContainText('3 Jun');
  });
}

test('after a flight, today follows the new zone on return to the app', async ({ openApp }) => {
  const app = await openApp({ timezoneId: undefined, now: '2027-06-02T20:00:00Z' });
  const system = await app.page.context().newCDPSession(app.page);
  const landIn = async (timezoneId) => {
    await system.send('Emulation.setTimezoneOverride', { timezoneId });
    await returnToApp(app);
  };
  await app.restore(backupOf([{}]));
  await landIn('Asia/Tokyo');
  await expect(app.text('Ongoing')).toBeVisible();
  await landIn('America/Chicago');
  await expect(app.text('1 day to go')).toBeVisible();
});

test('the calendar shows the length, and 90 days is the most', async ({ app }) => {
  await app.fillNewTrip({ start: '2027-06-01', end: '2027-08-29' });
  await expect(app.text('90 days')).toBeVisible();
  await expect(app.button('Save')).toBeEnabled();
  await app.tap(/^Start date/);
  await app.pickDay('2027-05-31');
  await expect(app.button('End date: 29 Aug 2027')).toBeVisible();
  await expect(app.text('A trip lasts at most 90 days, and this is 91.')).toBeVisible();
  await expect(app.button('Save')).toBeDisabled();
});

test('shortening warns first and unschedules plans, and widening brings them back', async ({
  app,
}) => {
  await startInTrip(app, [PLANNED]);
  await changeEnd(app, '2027-06-04');
  await expect(app.dialog).toContainText('1 plan will move to Unscheduled');
  await app.answer('Cancel');
  await app.tap('Save');
  await app.answer('Change dates');
  await expect.poll(() => outline(app)).toEqual(['Day 1', 'First', 'Day 2', 'Unscheduled', 'Last']);
  await changeEnd(app, '2027-06-06');
  await expect
    .poll(() => outline(app))
    .toEqual(['Day 1', 'First', 'Day 2', 'Day 3', 'Day 4', 'Last']);
});

for (const [choice, expected] of [
  ['Move plans', ['Day 1', 'First', 'Day 2', 'Unscheduled', 'Last']],
  ['Keep their dates', ['Day 1', 'Day 2', 'Unscheduled', 'First', 'Last']],
]) {
  test(`postponing with “${choice}” leaves expenses on their dates`, async ({ app }) => {
    await startInTrip(app, [PLANNED]);
    await postpone(app);
    await app.tap('Save');
    await expect(app.dialog).toContainText(
      'starts 7 days later. Move plans: 1 plan in the trip, 1 in Unscheduled. Keep their dates: 0 plans in the trip, 2 in Unscheduled.',
    );
    await app.answer(choice);
    await expect.poll(() => outline(app)).toEqual(expected);
    await app.openTab('Budget');
    await app.tap('Expenses');
    await expect(app.role('heading', /3 June 2027/)).toBeVisible();
    await expect(app.text('outside trip dates')).toBeVisible();
  });
}

test('shortening names the stay and the destination that it cuts', async ({ app }) => {
  const days = { startDate: '2027-06-03', endDate: '2027-06-06' };
  const items = [{ title: 'Hotel Sol', endDay: days.endDate }];
  await startInTrip(app, [{ items, destinations: [{ name: 'Porto', ...days }] }]);
  await changeEnd(app, '2027-06-04');
  await expect(app.dialog).toContainText('1 stay will run past the end of the trip: Hotel Sol.');
  await expect(app.dialog).toContainText('1 destination will have days outside the trip: Porto.');
});

test('moving a trip offers to move the costs that are linked to its plans', async ({ app }) => {
  const expenses = [{ amountMinor: 500, itemId: 'trip-0-item-0' }];
  await startInTrip(app, [{ ...PLANNED, expenses }]);
  await postpone(app);
  await app.tap('Save');
  await app.answer('Move plans');
  await expect(app.dialog).toContainText('Move 1 linked expense too?');
  await app.answer('Move expenses');
  await expect(app.button('Save')).toHaveCount(0);
  await app.openTab('Budget');
  await app.tap(/expenses/i);
  await expect(app.role('heading', /10 Jun/)).toBeVisible();
});

test('when moved destinations clash, the editor scrolls to the reason', async ({ app }) => {
  const porto = { name: 'Porto', startDate: '2027-06-03', endDate: '2027-06-06' };
  await startInTrip(app, [{ ...PLANNED, destinations: [porto, 'Faro'] }]);
  await app.page.setViewportSize(SMALL_PHONE);
  await postpone(app, '2027-06-13');
  await app.dateDestination('Faro', '2027-06-11', '2027-06-13');
  await app.field('Title').scrollIntoViewIfNeeded();
  await app.tap('Save');
  await app.answer('Move plans');
  await expect(
    app.role('alert').filter({ hasText: 'Porto and Faro overlap' }).last(),
  ).toBeInViewport();
  await expect(app.button('Save')).toBeDisabled();
});
