import { expect, test } from './support/phone';
import { startInTrip } from './support/seed';

const DAY = {
  items: [
    { title: 'Museum', startTime: '09:00' },
    { title: 'Dinner', startTime: '19:00' },
    { title: 'Postcards' },
  ],
};
const order = (app) => expect.poll(() => app.readInOrder(app.role('checkbox')));
const handleOf = (app, title) =>
  app.role('checkbox', title).locator('..').getByTestId('drag-handle');

test('a drag reorders the day, and one that would break the time order springs back', async ({
  app,
}) => {
  await startInTrip(app, [DAY]);
  await app.openDay(1);
  await app.drag(handleOf(app, 'Postcards'), { x: 0, y: -100 });
  await app.tap('Back');
  await expect(app.button(/^Day 1 /)).toBeVisible();
  await order(app).toEqual(['Museum', 'Postcards', 'Dinner']);

  await app.page.reload();
  await app.openDay(1);
  await expect(app.button('Move up Dinner')).toBeVisible();
  await order(app).toEqual(['Museum', 'Postcards', 'Dinner']);
  await app.drag(handleOf(app, 'Museum'), { x: 0, y: 200 });
  await expect(app.page.getByText('Plans with a time stay in time order')).toBeVisible();
  await order(app).toEqual(['Museum', 'Postcards', 'Dinner']);
});

test('Move up and Move down do the same from the keyboard', async ({ app }) => {
  await startInTrip(app, [DAY]);
  await app.button(/^Day 1 /).press('Enter');
  await app.button('Move down Dinner').press('Enter');
  await order(app).toEqual(['Museum', 'Postcards', 'Dinner']);
  await app.button('Move up Postcards').press('Enter');
  await order(app).toEqual(['Postcards', 'Museum', 'Dinner']);
  await app.button('Move up Dinner').press('Enter');
  await expect(app.page.getByText('Plans with a time stay in time order')).toBeVisible();
  await app.role('checkbox', 'Museum').press('Space');
  await app.tap('Back');
  await expect(app.text('1/3')).toBeVisible();
  await app.page.reload();
  await order(app).toEqual(['Postcards', 'Museum', 'Dinner']);
});

test('a plan is added in time order, edited, moved to another day and unticked', async ({
  app,
}) => {
  await startInTrip(app, [DAY]);
  await app.addPlan(1, 'Lunch', { start: '1230', location: 'Baixa' });
  await order(app).toEqual(['Museum', 'Lunch', 'Dinner', 'Postcards']);
  await app.role('checkbox', 'Lunch').click();
  await expect(app.text('1/4')).toBeVisible();
  await app.role('checkbox', 'Lunch').click();
  await expect(app.text('0/4')).toBeVisible();

  await app.editPlan(/Museum/);
  await app.setEnd('9:00');
  await expect(app.text('The end must be later than the start.')).toBeVisible();
  await app.field('Start time').fill('');
  await app.tap(/^Day:/);
  await app.pickOption(/^Day 2/);
  await app.save();
  await app.page.reload();
  await order(app).toEqual(['Lunch', 'Dinner', 'Postcards', 'Museum']);
  await expect(app.text('Until 09:00')).toBeVisible();
  await expect(app.text('0/1')).toBeVisible();
});

test('a 12-hour phone asks for AM or PM, and shows times that way', async ({ openApp }) => {
  const app = await openApp({ locale: 'en-US' });
  await startInTrip(app, [DAY]);
  await app.tap('Add plan to Day 1');
  await app.field('Title').fill('Nap');
  await app.field('Start time').fill('230');
  await expect(app.text('Is that AM or PM?')).toBeVisible();
  await app.tap('2:30 PM');
  await app.save();
  await expect
    .poll(() => app.readInOrder(app.text(/M$/)))
    .toEqual(['9:00 AM', '2:30 PM', '7:00 PM']);
});

test('deleting a plan keeps its expense, and a link to it shows the way back', async ({ app }) => {
  await startInTrip(app, [{ ...DAY, expenses: [{ amountMinor: 1500, itemId: 'trip-0-item-0' }] }]);
  await app.editPlan(/Museum/);
  await app.tap('Delete plan');
  await order(app).toEqual(['Dinner', 'Postcards']);
  await app.page.goto('/expenses?tripId=trip-0');
  await expect(app.button(/€15.00/)).not.toContainText('Museum');

  await app.page.goto('/item-editor?tripId=trip-0&id=trip-0-item-0');
  await expect(app.text('This plan is not here')).toBeVisible();
  await app.tap('Back to trips');
  await expect(app.role('heading', 'Trips')).toBeVisible();
});

test('Open in Maps leaves the app open, and asks for the place in a tab of its own', async ({
  app,
}) => {
  await startInTrip(app, [{ items: [{ title: 'Lunch', location: 'Ramiro & Co #2' }] }]);
  await app.page.evaluate(() => {
    window.open = (...args) => void (window.opened = args);
  });
  await app.page.route(/openstreetmap/, (route) => route.abort());
  await app.tap(/^Lunch/);
  await app.tap('Open in Maps');
  expect(await app.page.evaluate(() => window.opened)).toEqual([
    'https://www.openstreetmap.org/search?query=Ramiro%20%26%20Co%20%232',
    '_blank',
    'noopener',
  ]);
});

test('a toast stands just above a screen’s bars, and at the foot of one that has none', async ({
  app,
}) => {
  const gapTo = async (edge) => {
    const { y, height } = await app.page
      .getByRole('status')
      .filter({ hasText: 'Copied' })
      .boundingBox();
    return edge - y - height;
  };
  await startInTrip(app, [DAY]);
  await app.page.context().grantPermissions(['clipboard-write']);
  await app.tap(/Museum/);
  await app.tap('Copy');
  await expect.poll(() => gapTo(app.page.viewportSize().height)).toBe(16);
  await app.tap('Close');
  const { y } = await app.button('Add plan').boundingBox();
  await expect.poll(() => gapTo(y)).toBeGreaterThan(0);
  expect(await gapTo(y)).toBeLessThan(24);
});

test('an ongoing trip of 90 days with 20 plans each opens at today, drawn a screenful at a time', async ({
  app,
}) => {
  const items = Array.from({ length: 1800 }, (_, index) => ({
    title: `Plan ${index}`,
    location: index % 3 ? null : 'Somewhere',
    dayDate: new Date(Date.UTC(2027, 3, 1 + Math.floor(index / 20))).toISOString().slice(0, 10),
  }));
  await startInTrip(app, [{ startDate: '2027-04-01', endDate: '2027-06-29', items }]);
  await expect(app.text(/^Today ·/)).toBeInViewport();
  await app.role('checkbox', 'Plan 1020').click();
  await expect(app.text('1/20')).toBeInViewport();
  expect(await app.role('checkbox').count()).toBeLessThan(50);

  await app.openDay(52);
  await (await app.scrollTo(app.button('Move up Plan 1039'))).click();
  await expect
    .poll(async () => (await app.readInOrder(app.role('checkbox'))).slice(-4))
    .toEqual(['Plan 1036', 'Plan 1037', 'Plan 1039', 'Plan 1038']);
  await app.tap('Back');

  for (const day of [55, 57, 59, 61]) await app.tap(new RegExp(`^Go to Day ${day} `));
  await expect(app.role('checkbox', 'Plan 1200')).toBeInViewport();
  await app.tap('Go to today');
  await expect(app.role('checkbox', 'Plan 1020')).toBeInViewport();
});

const dates = (startDate, endDate) => ({ startDate, endDate });

test('30 pasted plans go in with under ten taps, one of them fixed, and Undo takes them out', async ({
  app,
}) => {
  await startInTrip(app, [{}]);
  const lines = [1, 2, 3].flatMap((day) => [
    `## Day ${day}`,
    ...Array.from({ length: 10 }, (_, index) => `- ${10 + index}:00 Stop ${day}.${index}`),
  ]);
  await app.page.evaluate(() => {
    window.taps = 0;
    addEventListener('pointerdown', () => (window.taps += 1), true);
  });
  await app.tap('Add plan');
  await app.field('Title').fill(lines.join('\n'));
  await app.tap('Add 33 lines as separate plans');
  await app.tap('Preview');
  await app.tap(/^Edit Stop 1\.0/);
  await app.dialog.getByRole('textbox', { name: 'Title' }).fill('Castle');
  await app.answer('Done');
  await expect(app.role('checkbox', /Castle/)).toBeVisible();
  await app.tap('Add 30');
  await expect(app.page.getByText('30 plans added')).toBeVisible();
  await expect(app.button('10:00 Castle')).toBeInViewport();
  expect(await app.page.evaluate(() => window.taps)).toBeLessThan(10);
  await app.tap(/^Go to Day 3/);
  await expect(app.button('10:00 Stop 3.0')).toBeInViewport();
  await expect(app.text('0/10').last()).toBeVisible();

  await app.page.getByRole('button', { name: 'Undo' }).click();
  await expect(app.text('No plans yet')).toBeVisible();
});

test('a night train and a four-night stay keep their days through a change of dates', async ({
  app,
}) => {
  await startInTrip(app, [dates('2027-06-03', '2027-06-08')]);
  await app.tap('Add plan');
  await app.field('Title').fill('Night train');
  await app.field('Start time').fill('1840');
  await app.setEnd('0715');
  await expect(app.text('The end must be later than the start.')).toBeVisible();
  await app.setEnd('0715', /^The next day/);
  await app.tap('Save and add another');
  await expect(app.field('Title')).toHaveValue('');
  await app.field('Title').fill('15:00 River hotel');
  await app.tap(/^Day:/);
  await app.pickOption(/^Day 2/);
  await app.tap(/^Ends:/);
  await app.pickOption(/^After 4 nights/);
  await app.save();

  const expectJourney = async (firstDay) => {
    await expect(app.text(firstDay)).toBeVisible();
    await app.scrollTo(app.text('Night 4 of 4'));
    await expect
      .poll(() => app.readInOrder(app.text(/next day|^Arrives|Night \d/)))
      .toEqual([
        '18:40 – 07:15 next day',
        'Arrives 07:15',
        '15:00 · Night 1 of 4',
        'Night 2 of 4',
        'Night 3 of 4',
        'Night 4 of 4',
      ]);
    await order(app).toEqual(['Night train', 'River hotel']);
  };
  await expectJourney('Thu 3 Jun');
  await app.scrollTo(app.text('Check-out'));

  await app.tap('Edit trip');
  await app.tap('Pick new dates');
  await app.pickDay('2027-06-10');
  await app.pickDay('2027-06-14');
  await app.tap('Save');
  await app.dialog.getByRole('button', { name: /^Move/ }).click();
  await expectJourney('Thu 10 Jun');
  await app.tap(/^Night 4 of 4/);
  await expect(app.text('Check-out on Tue 15 Jun')).toBeVisible();
});

test('every quick tick counts, and a swipe moves or deletes a plan, with Undo', async ({ app }) => {
  const titles = ['A', 'B', 'C', 'D', 'E', 'F'];
  await startInTrip(app, [{ items: titles.map((title) => ({ title })) }]);
  await order(app).toEqual(titles);
  await app.role('checkbox').evaluateAll((boxes) => {
    for (let round = 0; round < 5; round += 1) for (const box of boxes) box.click();
  });
  await expect(app.text('6/6')).toBeVisible();
  await app.page.reload();
  await expect(app.text('6/6')).toBeVisible();

  await app.drag(app.button('A'), { x: -150, y: 0 });
  await app.tap('Move');
  await app.pickOption(/^Unscheduled/);
  await expect(app.page.getByText('Moved to Unscheduled')).toBeVisible();
  await expect(app.button('B')).toBeInViewport();
  await app.page.getByRole('button', { name: 'Undo' }).click();
  await order(app).toEqual(titles);
  await app.drag(app.button('B'), { x: -150, y: 0 });
  await app.tap('Delete');
  await order(app).toEqual(['A', 'C', 'D', 'E', 'F']);
  await app.page.getByRole('button', { name: 'Undo' }).click();
  await order(app).toEqual(titles);
});

test('resumed on a later day, it shows today, and offers the plans that were left', async ({
  app,
}) => {
  const items = [
    ...Array.from({ length: 12 }, (_, index) => ({ title: `Seen ${index}`, done: true })),
    { title: 'Missed' },
    { title: 'Train', dayDate: '2027-05-23', startTime: '08:00' },
    { title: 'Tram', dayDate: '2027-05-24', startTime: '09:30' },
    { title: 'Lunch', dayDate: '2027-05-24', startTime: '13:00' },
  ];
  await startInTrip(app, [{ ...dates('2027-05-22', '2027-06-05'), items }]);
  await expect(app.role('checkbox', 'Seen 0')).toBeInViewport();
  const show = (state) =>
    app.page.evaluate((value) => {
      Object.defineProperty(document, 'visibilityState', { value, configurable: true });
      document.dispatchEvent(new Event('visibilitychange'));
    }, state);
  await show('hidden');
  await app.page.clock.setSystemTime('2027-05-24T09:00:00Z');
  await show('visible');
  await expect(app.text('Now · 09:30')).toBeInViewport();
  await expect(app.text('Next · 13:00')).toBeInViewport();

  await app.tap('More for Day 3');
  await app.answer('Move unticked plans to today');
  await expect(app.dialog.getByRole('checkbox', { name: /^Missed/ })).toBeChecked();
  await expect(app.dialog.getByRole('checkbox', { name: /^Train/ })).not.toBeChecked();
  await app.answer('Move 1');
  await expect(app.text('0/3')).toBeInViewport();
});

test('a day of 500 plans draws a screenful, stays put on a refused drag, and rests', async ({
  app,
}) => {
  const items = Array.from({ length: 500 }, (_, index) => ({
    title: `Plan ${index}`,
    startTime: new Date(index * 60_000).toISOString().slice(11, 16),
  }));
  await startInTrip(app, [{ items }]);
  await app.openDay(1);
  await (await app.scrollTo(app.role('checkbox', 'Plan 30'))).scrollIntoViewIfNeeded();
  await app.drag(handleOf(app, 'Plan 29'), { x: 0, y: -120 });
  await expect(app.page.getByText('Plans with a time stay in time order')).toBeVisible();
  await expect(app.role('checkbox', 'Plan 29')).toBeInViewport();
  expect(await app.role('checkbox').count()).toBeLessThan(40);

  const framesAtRest = () =>
    app.page.evaluate(async () => {
      const request = window.requestAnimationFrame;
      let requested = 0;
      window.requestAnimationFrame = (callback) => {
        requested += 1;
        return request(callback);
      };
      for (let frame = 0; frame < 30; frame += 1) await new Promise(request);
      window.requestAnimationFrame = request;
      return requested;
    });
  await expect.poll(framesAtRest).toBe(0);
});

test('the card names the running plan, and the day view sorts a check-out by its time', async ({
  app,
}) => {
  await app.page.clock.setSystemTime('2027-05-22T09:35:00Z');
  const items = [
    { title: 'River hotel', dayDate: '2027-05-20', endDay: '2027-05-22', endTime: '11:00' },
    { title: 'Swim', dayDate: '2027-05-22', startTime: '07:00' },
    { title: 'Museum', dayDate: '2027-05-22', startTime: '10:30', endTime: '12:30' },
    { title: 'Lunch', dayDate: '2027-05-22', startTime: '13:00' },
    { title: 'Postcards', dayDate: '2027-05-22' },
  ];
  await startInTrip(app, [{ ...dates('2027-05-20', '2027-05-24'), items }]);
  await app.openDay(3);
  const titles = () =>
    expect.poll(() => app.readInOrder(app.text(/^(River hotel|Swim|Museum|Lunch|Postcards)$/)));
  await titles().toEqual(['Swim', 'Museum', 'River hotel', 'Lunch', 'Postcards']);
  await app.drag(handleOf(app, 'Postcards'), { x: 0, y: -250 });
  await titles().toEqual(['Swim', 'Postcards', 'Museum', 'River hotel', 'Lunch']);
  await app.page.goto('/');
  await expect(app.text(/^Now: Museum · 10:30\s–\u2060\s12:30$/)).toBeVisible();
});

test('undoing a move made in the editor keeps the note that was saved with it', async ({ app }) => {
  await startInTrip(app, [{ items: ['A', 'B', 'C'].map((title) => ({ title })) }]);
  await app.editPlan('B');
  await app.field('Note').fill('Bring cash');
  await app.tap(/^Day:/);
  await app.pickOption(/^Day 2/);
  await app.save();
  await order(app).toEqual(['A', 'C', 'B']);
  await app.page.getByRole('button', { name: 'Undo' }).click();
  await order(app).toEqual(['A', 'B', 'C']);
  await expect(app.text('Bring cash')).toBeVisible();
});

test('a paste marks its guesses, and Back keeps the corrections', async ({ openApp }) => {
  const app = await openApp({ locale: 'en-US' });
  await startInTrip(app, [{}]);
  const text = 'Your plan:\n10:00 Monastery\nBooking ref: XK42PQ\nLunch\n6:00 Rooftop bar';
  await app.tap('Paste plans');
  await app.field('Plans').fill('a\t'.repeat(245_000));
  await expect(app.text(/^Line 1 has too many columns/).first()).toBeVisible();
  await app.field('Plans').fill(text);
  await app.tap('Preview');
  await expect(app.role('checkbox', /Your plan/)).not.toBeChecked();
  await expect(app.role('checkbox', /Rooftop bar/)).toContainText(/6:00 PM.*Time guessed/);
  await app.role('checkbox', /Lunch/).click();
  await app.tap(/^Edit Monastery/);
  await app.dialog.getByRole('textbox', { name: 'Title' }).fill('Castle');
  await app.answer('Done');
  await app.tap('Back');
  await app.field('Plans').fill(`8:00 Coffee\n${text}`);
  await app.tap('Preview');
  await app.tap('Add 3');
  await order(app).toEqual(['Coffee', 'Castle', 'Rooftop bar']);
  await expect(app.text('Booking ref: XK42PQ')).toBeVisible();
});
