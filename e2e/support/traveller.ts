import { expect, type Locator, type Page } from '@playwright/test';

import { backupSteps } from './steps/backup';
import { budgetSteps } from './steps/budget';
import { expenseSteps } from './steps/expense';
import { itinerarySteps } from './steps/itinerary';
import { tripSteps } from './steps/trip';

const MONTH = new Intl.DateTimeFormat('en-GB', { month: 'long', year: 'numeric', timeZone: 'UTC' });

export type Name = string | RegExp;
export type PickedFile = string | { name: string; mimeType: string; buffer: Buffer };

type Steps = typeof backupSteps &
  typeof budgetSteps &
  typeof expenseSteps &
  typeof itinerarySteps &
  typeof tripSteps;

/** Each subject's steps are in a file of their own, and are mixed in here. */
const WithSteps = class {} as new () => Steps;
Object.assign(
  WithSteps.prototype,
  backupSteps,
  budgetSteps,
  expenseSteps,
  itinerarySteps,
  tripSteps,
);

/** Uses the app as a person does: by what the screen says. */
export class Traveller extends WithSteps {
  constructor(readonly page: Page) {
    super();
  }

  /** The screen on top. Those under it stay in the page, inert. */
  get screen(): Locator {
    return this.page.locator('[role=main]:not([inert])');
  }

  get dialog(): Locator {
    return this.page.getByRole('dialog');
  }

  /** Matches only what is in use now: not a covered screen or tab. */
  live(locator: Locator) {
    return locator.and(this.page.locator(':not([inert], [inert] *)'));
  }

  role(role: Parameters<Page['getByRole']>[0], name?: Name): Locator {
    return this.live(this.screen.getByRole(role, { name, exact: typeof name === 'string' }));
  }

  button(name: Name) {
    return this.role('button', name);
  }

  field(name: Name) {
    return this.role('textbox', name);
  }

  text(text: Name): Locator {
    return this.live(this.screen.getByText(text, { exact: typeof text === 'string' }));
  }

  tap(name: Name) {
    return this.button(name).click();
  }

  /** Presses a button of the open dialog. */
  answer(name: Name) {
    return this.dialog.getByRole('button', { name, exact: true }).click();
  }

  async pickOption(name: Name) {
    await this.dialog.getByRole('radio', { name }).first().click();
    await expect(this.dialog).toHaveCount(0);
  }

  async pickCurrency(code: string, field: Name = /^Currency:/) {
    await this.tap(field);
    await this.dialog.getByRole('textbox').fill(code);
    await this.pickOption(new RegExp(`^${code} `));
  }

  /** Turns the calendar in `area` to the day's month, and taps the day. */
  async pickDay(day: string, area = this.screen) {
    const title = area.getByText(/^[A-Z][a-z]+ \d{4}$/);
    const shown = new Date(`1 ${await title.textContent()} UTC`);
    const wanted = new Date(day);
    const months =
      (wanted.getUTCFullYear() - shown.getUTCFullYear()) * 12 +
      wanted.getUTCMonth() -
      shown.getUTCMonth();
    for (let turned = 0; turned < Math.abs(months); turned += 1) {
      await area
        .getByRole('button', { name: months > 0 ? 'Next month' : 'Previous month' })
        .click();
    }
    await expect(title).toHaveText(MONTH.format(wanted));
    await area.getByText(String(wanted.getUTCDate()), { exact: true }).click();
  }

  /** Taps Save, and waits for the editor to close. */
  async save() {
    const editor = this.page.url();
    await this.tap('Save');
    await expect(this.page).not.toHaveURL(editor);
    await expect(this.button('Save')).toHaveCount(0);
  }

  openTab(name: Name) {
    return this.role('tab', name).click();
  }

  /** The one set-up step for a test that needs premium. It starts and ends on the Trips list. */
  async goPremium() {
    await this.tap('Settings');
    await this.tap(/^Get Premium/);
    await this.tap('Subscribe');
    await expect(this.text('Premium · Yearly')).toBeVisible();
    await this.tap('Back');
  }

  /** Taps `name`, and gives the file picker that it opens a file: a path, or a name with bytes. */
  async pickFile(name: Name, file: PickedFile) {
    const chooser = this.page.waitForEvent('filechooser');
    await this.tap(name);
    await (await chooser).setFiles(file);
  }

  /** Top to bottom as drawn. A list that reuses its rows keeps them in another order in the page. */
  readInOrder(locator: Locator) {
    return locator.evaluateAll((elements) =>
      elements
        .sort((a, b) => a.getBoundingClientRect().top - b.getBoundingClientRect().top)
        .map((element) => element.ariaLabel ?? element.textContent),
    );
  }

  nextFrame(): Promise<number> {
    return this.page.evaluate(() => new Promise(requestAnimationFrame));
  }

  /** Waits until the page has not changed for several frames, as once an animation has ended. */
  settle(): Promise<void> {
    return this.page.evaluate(async () => {
      let stillFrames = 0;
      const observer = new MutationObserver(() => (stillFrames = 0));
      observer.observe(document.body, {
        subtree: true,
        attributes: true,
        childList: true,
        characterData: true,
      });
      const isEnding = (animation: Animation): boolean =>
        animation.playState === 'running' && animation.effect?.getTiming().iterations !== Infinity;
      while (stillFrames < 8) {
        await new Promise(requestAnimationFrame);
        stillFrames = document.getAnimations().some(isEnding) ? 0 : stillFrames + 1;
      }
      observer.disconnect();
    });
  }

  async drag(locator: Locator, by: { x: number; y: number }) {
    const { mouse } = this.page;
    await expect(this.page.getByTestId('swipe-pending')).toHaveCount(0);
    await this.settle();
    await locator.hover();
    const { x, y, width, height } = (await locator.boundingBox())!;
    await mouse.down();
    for (let step = 1; step <= 12; step += 1) {
      await this.nextFrame();
      await mouse.move(x + width / 2 + (by.x * step) / 12, y + height / 2 + (by.y * step) / 12);
    }
    await this.settle();
    await mouse.up();
  }

  /** Scrolls a virtualized list down until the row has been drawn. */
  async scrollTo(row: Locator): Promise<Locator> {
    const { width, height } = this.page.viewportSize()!;
    await expect(async () => {
      if ((await row.count()) > 0) return;
      await this.page.mouse.move(width / 2, height / 2);
      await this.page.mouse.wheel(0, height / 3);
      throw new Error(`Not drawn yet: ${row}`);
    }).toPass({ intervals: [150], timeout: 30_000 });
    return row;
  }
}
