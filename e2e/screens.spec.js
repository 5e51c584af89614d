// Visits every screen, runs axe on it, checks that it fits, and leaves a picture in test-results/.
import { PHONE, SMALL_PHONE } from './support/browser';
import { expect, test } from './support/phone';
import { EVERYDAY_TRIPS, EXTREME_TRIPS } from './support/sample-trips';
import { FORCED_CRASH, tour } from './support/tour';

/**
 * Runs in the page: text and controls that reach past its sides or stand under the notch, and
 * controls too small for a thumb. What scrolls may lie past the edge that it scrolls to.
 */
function misfits({ smallest, insets }) {
  const scrolls = (element, overflow) =>
    element !== null &&
    (/auto|scroll/.test(getComputedStyle(element)[overflow]) ||
      scrolls(element.parentElement, overflow));
  const CONTROLS =
    '[role=button], [role=checkbox], [role=radio], [role=switch], [role=tab], textarea, input';
  return [...document.querySelectorAll(`[dir=auto], ${CONTROLS}`)]
    .filter((element) => !element.closest('[inert]') && element.checkVisibility())
    .filter((element) => {
      const { left, right, top, bottom, width, height } = element.getBoundingClientRect();
      const tooSmall = element.matches(CONTROLS) && Math.min(width, height) < smallest;
      const tooWide = left < -1 || right > innerWidth + 1;
      const unsafe = top < insets.top - 1 || bottom > innerHeight - insets.bottom + 1;
      return (
        tooSmall ||
        (tooWide && !scrolls(element.parentElement, 'overflowX')) ||
        (unsafe && !scrolls(element.parentElement, 'overflowY'))
      );
    })
    .map((element) => element.ariaLabel ?? element.textContent);
}

const SIZES = [
  {
    size: 'phone',
    viewport: PHONE,
    trips: EVERYDAY_TRIPS,
    smallest: 43.5,
    insets: { top: 47, bottom: 34 },
  },
  {
    size: 'small',
    viewport: SMALL_PHONE,
    trips: EXTREME_TRIPS,
    smallest: 43.5,
    insets: { top: 20, bottom: 0 },
  },
  // What a browser lays out at 200% zoom, where each point is drawn twice as large.
  {
    size: 'zoomed',
    viewport: { width: 195, height: 422 },
    trips: EVERYDAY_TRIPS,
    smallest: 22,
    insets: { top: 24, bottom: 17 },
  },
];

for (const { size, viewport, trips, smallest, insets } of SIZES) {
  for (const colorScheme of ['light', 'dark']) {
    test(`every screen passes axe and fits: ${size}, ${colorScheme}`, async ({ openApp }, {
      project,
    }) => {
      test.slow();
      const app = await openApp({
        viewport,
        colorScheme,
        deviceScaleFactor: 2,
        expectedError: FORCED_CRASH,
        async prepare(context) {
          await context.addInitScript({ path: require.resolve('axe-core/axe.min.js') });
          const devTools = await context.newCDPSession(context.pages()[0]);
          await devTools.send('Emulation.setSafeAreaInsetsOverride', { insets });
        },
      });
      await tour(app, trips, async (name) => {
        await app.settle();
        await app.page.screenshot({
          path: `${project.outputDir}/screens/${size}-${colorScheme}/${name}.png`,
        });
        const { violations } = await app.page.evaluate(() => window.axe.run());
        const faults = violations.flatMap(({ id, nodes }) =>
          nodes.map(({ html }) => `${id}: ${html.slice(0, 160)}`),
        );
        expect.soft(faults, `axe on ${name}`).toEqual([]);
        expect
          .soft(await app.page.evaluate(misfits, { smallest, insets }), `fit of ${name}`)
          .toEqual([]);
      });
    });
  }
}
