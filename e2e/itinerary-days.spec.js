import { expect, test } from './support/phone';
import { startInTrip } from './support/seed';

// The tests' clock stands on 22 May, which is the last day of each of these trips.
const dayBefore = (days) => new Date(Date.UTC(2027, 4, 22 - days)).toISOString().slice(0, 10);

function tripWith(plansPerDay) {
  const days = plansPerDay.map((_, index) => dayBefore(plansPerDay.length - 1 - index));
  const items = days.flatMap((dayDate, day) =>
    Array.from({ length: plansPerDay[day] }, (_, index) => ({
      title: `Plan ${day + 1}.${index + 1}`,
      dayDate,
      location: (day + index) % 2 ? 'Somewhere' : null,
      note: (day * index) % 3 === 1 ? 'A note that is long enough for two lines. '.repeat(2) : null,
    })),
  );
  return { days, trip: { startDate: days[0], endDate: days.at(-1), items } };
}

/** Resolves once the page has drawn 20 frames in a row in which nothing has scrolled. */
const scrollingEnds = (app) =>
  app.page.evaluate(
    () =>
      new Promise((resolve) => {
        let stillFrames = 0;
        addEventListener('scroll', () => (stillFrames = 0), true);
        const onFrame = () => (++stillFrames < 20 ? requestAnimationFrame(onFrame) : resolve());
        onFrame();
      }),
  );

async function expectAtDay(app, number, plansPerDay = []) {
  const heading = app.role('heading', `Day ${number}`);
  const cell = app.button(new RegExp(`^Go to Day ${number} `));
  await expect(heading).toBeInViewport();
  await scrollingEnds(app);
  await expect(cell).toHaveAttribute('aria-current', 'true');
  await expect(cell).toBeInViewport({ ratio: 1 });
  const [above, below] = [await cell.boundingBox(), await heading.boundingBox()];
  const gap = below.y - above.y - above.height;
  expect(gap, `Day ${number} is at the top`).toBeGreaterThanOrEqual(0);
  expect(gap, `Day ${number} is at the top`).toBeLessThan(32);
  // What follows the heading is there too, without a gap.
  const planCount = Math.min(plansPerDay[number - 1] ?? 0, 4);
  if (planCount > 0)
    await expect(app.role('checkbox', `Plan ${number}.${planCount}`)).toBeInViewport();
  if (planCount < 4 && number < plansPerDay.length) {
    await expect(app.role('heading', `Day ${number + 1}`)).toBeInViewport();
  }
}

const TRIPS = {
  sparse: [4, 4, 4, 0, 0, 0, 0, 0],
  dense: [7, 12, 3, 9, 0, 20, 6, 1, 8, 15, 5, 9, 7, 2],
};

for (const [kind, plansPerDay] of Object.entries(TRIPS)) {
  const { days, trip } = tripWith(plansPerDay);

  test(`every day of a ${kind} trip opens at the top, on a slow phone too`, async ({ app }) => {
    await startInTrip(app, [trip]);
    await expectAtDay(app, days.length, plansPerDay);
    const devTools = await app.page.context().newCDPSession(app.page);
    for (const [index, day] of days.entries()) {
      await devTools.send('Emulation.setCPUThrottlingRate', { rate: index % 4 === 2 ? 4 : 1 });
      await app.page.goto(`/trip/trip-0?day=${day}`);
      await expectAtDay(app, index + 1, plansPerDay);
    }
  });

  test(`the strip and Today jump to every day of a ${kind} trip, and + Plan follows`, async ({
    app,
  }) => {
    await startInTrip(app, [trip]);
    for (let number = days.length; number > 0; number -= 1) {
      await app.tap(new RegExp(`^Go to Day ${number} `));
      await expectAtDay(app, number, plansPerDay);
    }
    await app.tap('Go to today');
    await expectAtDay(app, days.length, plansPerDay);
    await app.tap('Add plan');
    await expect(app.button(new RegExp(`^Day: Day ${days.length} `))).toBeVisible();
    await app.tap('Cancel');

    await expect(async () => {
      await app.page.mouse.move(200, 500);
      await app.page.mouse.wheel(0, -600);
      await expect(app.role('checkbox', 'Plan 1.1')).toBeInViewport({ timeout: 100 });
    }).toPass({ intervals: [0] });
    await expect(app.button(/^Go to Day 1 /)).toHaveAttribute('aria-current', 'true');
  });
}

test('the strip shows whole dates from day 1, whichever early day is today', async ({ app }) => {
  await startInTrip(app, [{ startDate: dayBefore(2), endDate: dayBefore(-10) }]);
  await expectAtDay(app, 3);
  const { x: edge } = await app.button('Go to today').boundingBox();
  await expect(app.button(/^Go to Day 1 /)).toBeInViewport({ ratio: 1 });
  for (const cell of await app.button(/^Go to Day /).all()) {
    const { x, width } = await cell.boundingBox();
    expect(x + width <= edge || x >= edge).toBe(true);
  }
});

test('the first scroll up or down from the opening day moves the list by as much as the finger', async ({
  app,
}) => {
  const { days, trip } = tripWith(TRIPS.dense);
  await startInTrip(app, [trip]);
  for (const by of [80, -80]) {
    await app.page.goto(`/trip/trip-0?day=${days[5]}`);
    await expectAtDay(app, 6, TRIPS.dense);
    const top = async () => (await app.role('checkbox', 'Plan 6.3').boundingBox()).y;
    const before = await top();
    await app.page.mouse.move(200, 500);
    await app.page.mouse.wheel(0, by);
    await scrollingEnds(app);
    expect.soft(before - (await top())).toBeCloseTo(by, -1);
  }
});
