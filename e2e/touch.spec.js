import { expect, test } from './support/phone';
import { backupOf, startInTrip } from './support/seed';

const TOUCH = { hasTouch: true, isMobile: true };

const nextFrames = (page, count) =>
  page.evaluate(async (frames) => {
    for (let frame = 0; frame < frames; frame += 1) await new Promise(requestAnimationFrame);
  }, count);

async function centreOf(control) {
  await expect(control.page().getByTestId('swipe-pending')).toHaveCount(0);
  await control.hover();
  const { x, y, width, height } = await control.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

/** Lets the second tap land on whatever the first has brought up. */
async function doubleTap({ page }, control) {
  const { x, y } = await centreOf(control);
  await page.mouse.move(x, y);
  for (const clickCount of [1, 2]) {
    await page.mouse.down({ clickCount });
    await page.mouse.up({ clickCount });
    if (clickCount === 1) await nextFrames(page, 8);
  }
}

async function slideFinger({ page }, from, by) {
  const STEPS = 11;
  const screen = await page.context().newCDPSession(page);
  const touch = (type, touchPoints) =>
    screen.send('Input.dispatchTouchEvent', { type, touchPoints });
  await touch('touchStart', [from]);
  for (let step = 1; step <= STEPS; step += 1) {
    await nextFrames(page, 2);
    const part = step / STEPS;
    await touch('touchMove', [{ x: from.x + by.x * part, y: from.y + by.y * part }]);
  }
  // The finger rests before it lifts, so the drag is not a fling.
  await nextFrames(page, 24);
  await touch('touchEnd', []);
}

test('the second tap of a double tap does not fall through', async ({ app }) => {
  await startInTrip(app, [{}], { tab: 'Budget' });
  // Time stands still, so that a slow machine cannot stretch the double tap into two taps.
  await app.page.evaluate(() => (performance.now = () => 0));
  await app.tap('Add expense');
  await app.field('Amount').fill('5');
  await expect(app.button('Save')).toBeEnabled();
  await doubleTap(app, app.button('Save'));
  await expect(app.role('group', 'Unbudgeted EUR')).toContainText('EUR€5.00');
  await expect(app.dialog).toHaveCount(0);

  await doubleTap(app, app.button('Edit trip'));
  await app.tap('Pick new dates');
  await app.pickDay('2027-06-10');
  await doubleTap(app, app.button(/20 June 2027/));
  await expect(app.text('11 days')).toBeVisible();
  await doubleTap(app, app.button('Next month'));
  await expect(app.text('August 2027')).toBeVisible();
});

test('a brisk drag with a finger reorders a day', async ({ openApp }) => {
  const app = await openApp(TOUCH);
  await startInTrip(app, [{ items: [{ title: 'A' }, { title: 'B' }, { title: 'C' }] }]);
  await app.openDay(1);
  const { x, y } = await centreOf(app.screen.getByTestId('drag-handle').first());
  await slideFinger(app, { x, y }, { x: 0, y: 220 });
  await expect.poll(() => app.readInOrder(app.role('checkbox'))).toEqual(['B', 'C', 'A']);
});

test('every one of many quick ticks counts', async ({ app }) => {
  await startInTrip(app, [{ items: [{ title: 'A' }] }]);
  await app.page.evaluate(() => (performance.now = () => 0));
  await app.role('checkbox', 'A').click({ clickCount: 4 });
  await app.role('checkbox', 'A').click();
  await app.tap('Back');
  await app.openTrip('Lisbon');
  await expect(app.role('checkbox', 'A')).toBeChecked();
});

test('a card shows Delete at every swipe, and a tap on it only closes it', async ({ openApp }) => {
  const app = await openApp(TOUCH);
  await app.restore(backupOf([{}]));
  const centre = await centreOf(app.button(/^Lisbon/));
  const close = [
    () => slideFinger(app, centre, { x: 120, y: 0 }),
    () => app.page.touchscreen.tap(centre.x, centre.y),
    () => app.tap('Delete').then(() => app.answer('Cancel')),
  ];
  for (const closeCard of close) {
    await slideFinger(app, centre, { x: -120, y: 0 });
    await expect(app.button('Delete')).toBeInViewport({ ratio: 1 });
    await closeCard();
    await expect(app.button('Delete')).toHaveCount(0);
    await expect(app.page).toHaveURL('/');
  }
});

test('a picker opens at the option that is selected', async ({ app }) => {
  await app.restore(backupOf([{ endDate: '2027-08-20' }]));
  await app.page.goto('/item-editor?tripId=trip-0&day=2027-07-22');
  await app.tap(/^Day:/);
  await expect(app.dialog.getByRole('radio', { name: /^Day 50/, checked: true })).toBeInViewport();
});

test('a form shows why Save is disabled, wherever it is scrolled to', async ({ openApp }) => {
  const app = await openApp({ viewport: { width: 320, height: 400 } });
  await startInTrip(app, [{}]);
  await app.tap('Add plan');
  await app.field('Note').scrollIntoViewIfNeeded();
  await expect(app.role('alert')).toHaveCount(0);
  const save = await centreOf(app.button('Save').locator('..'));
  await app.page.mouse.click(save.x, save.y);
  await expect(app.role('alert')).toBeInViewport({ ratio: 1 });
  await expect(app.field('Title')).toBeInViewport({ ratio: 1 });

  const reason = app.button(new RegExp(await app.role('alert').textContent()));
  await expect(reason).toHaveCount(0);
  await app.field('Note').scrollIntoViewIfNeeded();
  await reason.click();
  await expect(app.role('alert')).toBeInViewport({ ratio: 1 });
  await expect(reason).toHaveCount(0);
});
