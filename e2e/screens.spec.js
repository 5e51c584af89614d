// Visits every screen, checks its access, its fit and its language, and leaves a picture in test-results/.
import { PHONE, SMALL_PHONE } from './support/browser';
import { expect, test } from './support/phone';
import { EVERYDAY_TRIPS, EXTREME_TRIPS } from './support/sample-trips';
import { FORCED_CRASH, PARTS } from './support/tour';
import { Tourist } from './support/tour/tourist';
import { wordsIn } from './support/tour/words';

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

/** Runs in the page: what the top screen and its dialogs show, and what they tell a screen reader. */
function wording() {
  return [...document.querySelectorAll('[dir=auto], [aria-label], [placeholder]')]
    .filter((element) => !element.closest('[inert]') && element.checkVisibility())
    .flatMap((element) => [
      element.matches('[dir=auto]') ? element.innerText : '',
      element.ariaLabel,
      element.placeholder,
    ])
    .join(' ');
}

/** Runs in the page: words too long for their line, which are split with no hyphen. */
function splitWords() {
  const range = document.createRange();
  return [...document.querySelectorAll('[dir=auto]')]
    .filter((element) => !element.closest('[inert]') && element.checkVisibility())
    .flatMap(({ childNodes }) => [...childNodes].filter((node) => node instanceof Text))
    .flatMap((node) =>
      [...node.data.matchAll(/\p{Script=Latin}{4,}/gu)].filter(({ 0: word, index }) => {
        range.setStart(node, index);
        range.setEnd(node, index + word.length);
        return new Set([...range.getClientRects()].map(({ top }) => top)).size > 1;
      }),
    )
    .map(([word]) => word);
}

async function axeFaults() {
  const { violations } = await window.axe.run({ resultTypes: ['violations'] });
  return violations.flatMap(({ id, nodes }) =>
    nodes.map(({ html }) => `${id}: ${html.slice(0, 160)}`),
  );
}

const LARGE = { screen: PHONE, insets: { top: 47, bottom: 34 } };
const SMALL = { screen: SMALL_PHONE, insets: { top: 20, bottom: 0 } };

// A browser has no text size, so `zoom` enlarges everything, which leaves less room than a phone does.
// A translation changes no role or colour, so axe runs only in English.
const RUNS = [
  { name: 'phone-light', ...LARGE },
  { name: 'small-dark', ...SMALL, colorScheme: 'dark', trips: EXTREME_TRIPS },
  { name: 'zoomed-light', ...LARGE, zoom: 2 },
  { name: 'german-small-large-text', ...SMALL, zoom: 1.3, locale: 'de-DE' },
  { name: 'japanese-phone-dark', ...LARGE, colorScheme: 'dark', locale: 'ja-JP' },
];

for (const run of RUNS) {
  const { zoom = 1, locale = 'en-GB', colorScheme = 'light', trips = EVERYDAY_TRIPS } = run;
  const zoomed = (sizes) =>
    Object.fromEntries(Object.entries(sizes).map(([key, size]) => [key, Math.round(size / zoom)]));
  const insets = zoomed(run.insets);
  const smallest = Math.min(43.5, Math.floor(44 / zoom));
  const inEnglish = locale === 'en-GB';

  test(`every screen is accessible, fits and is translated: ${run.name}`, async ({ openApp }, {
    project,
  }) => {
    test.setTimeout(600_000);
    const words = await wordsIn(new Intl.Locale(locale).language);
    const app = await openApp({
      viewport: zoomed(run.screen),
      deviceScaleFactor: zoom,
      locale,
      colorScheme,
      reducedMotion: 'reduce',
      expectedError: FORCED_CRASH,
      async prepare(context) {
        if (inEnglish)
          await context.addInitScript({ path: require.resolve('axe-core/axe.min.js') });
        const devTools = await context.newCDPSession(context.pages()[0]);
        await devTools.send('Emulation.setSafeAreaInsetsOverride', { insets });
      },
    });
    const { page } = app;
    const you = new Tourist(app, trips, words.say, async (name) => {
      await expect(app.live(page.locator('[aria-busy=true]'))).toHaveCount(0);
      await app.settle();
      await page.screenshot({ path: `${project.outputDir}/screens/${run.name}/${name}.png` });
      const tooLarge = await page.evaluate(misfits, { smallest, insets });
      expect.soft(tooLarge, `fit of ${name}`).toEqual([]);
      if (inEnglish) {
        expect.soft(await page.evaluate(axeFaults), `axe on ${name}`).toEqual([]);
      } else {
        const english = words.englishIn(await page.evaluate(wording), you.typed);
        expect.soft(english, `English on ${name}`).toEqual([]);
        expect.soft(await page.evaluate(splitWords), `split words on ${name}`).toEqual([]);
      }
    });
    // A part that gets stuck fails the run, but does not hide the screens of the later ones.
    for (const part of PARTS) await expect.soft(part(you), part.name).resolves.toBeUndefined();
  });
}
