import { expect } from '@playwright/test';

import { backupSteps } from './steps/backup';
import { budgetSteps } from './steps/budget';
import { expenseSteps } from './steps/expense';
import { itinerarySteps } from './steps/itinerary';
import { tripSteps } from './steps/trip';

const MONTH = new Intl.DateTimeFormat('en-GB', { month: 'long', year: 'numeric', timeZone: 'UTC' });

/** Uses the app as a person does: by what the screen says. */
export class Traveller {
  constructor(page) {
    this.page = page;
  }

  /** The screen on top. Those under it stay in the page, inert. */
  get screen() {
    return this.page.locator('[role=main]:not([inert])');
  }

  get dialog() {
    return this.page.getByRole('dialog');
  }

  /** Matches only what is in use now: not a covered screen or tab. */
  live(locator) {
    return locator.and(this.page.locator(':not([inert], [inert] *)'));
  }

  role(role, name) {
    return this.live(this.screen.getByRole(role, { name, exact: typeof name === 'string' }));
  }

  button(name) {
    return this.role('button', name);
  }

  field(name) {
    return this.role('textbox', name);
  }

  text(text) {
    return this.live(this.screen.getByText(text, { exact: typeof text === 'string' }));
  }

  tap(name) {
    return this.button(name).click();
  }

  /** Presses a button of the open dialog. */
  answer(name) {
    return this.dialog.getByRole('button', { name, exact: true }).click();
  }

  async pickOption(name) {
    await this.dialog.getByRole('radio', { name }).first().click();
    await expect(this.dialog).toHaveCount(0);
  }

  async pickCurrency(code, field = /^Currency:/) {
    await this.tap(field);
    await this.dialog.getByRole('textbox').fill(code);
    await this.pickOption(new RegExp(`^${code} `));
  }

  /** Turns the calendar in `area` to the day's month, and taps the day. */
  async pickDay(day, area = this.screen) {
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

  openTab(name) {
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
  async pickFile(name, file) {
    const chooser = this.page.waitForEvent('filechooser');
    await this.tap(name);
    await (await chooser).setFiles(file);
  }

  /** Top to bottom as drawn. A list that reuses its rows keeps them in another order in the page. */
  readInOrder(locator) {
    return locator.evaluateAll((elements) =>
      elements
        .sort((a, b) => a.getBoundingClientRect().top - b.getBoundingClientRect().top)
        .map((element) => element.ariaLabel ?? element.textContent),
    );
  }

  async drag(locator, by) {
    const { mouse } = this.page;
    // Rows are measured before they can be dragged.
    await this.page.waitForTimeout(500);
    await locator.hover();
    const { x, y, width, height } = await locator.boundingBox();
    await mouse.down();
    for (let step = 1; step <= 12; step += 1) {
      await this.page.waitForTimeout(40);
      await mouse.move(x + width / 2 + (by.x * step) / 12, y + height / 2 + (by.y * step) / 12);
    }
    await this.page.waitForTimeout(400);
    await mouse.up();
  }

  /** Scrolls a virtualized list down until the row has been drawn. */
  async scrollTo(row) {
    const { width, height } = this.page.viewportSize();
    await expect(async () => {
      if ((await row.count()) > 0) return;
      await this.page.mouse.move(width / 2, height / 2);
      await this.page.mouse.wheel(0, height / 3);
      throw new Error(`Not drawn yet: ${row}`);
    }).toPass({ intervals: [150], timeout: 30_000 });
    return row;
  }
}

Object.assign(
  Traveller.prototype,
  backupSteps,
  budgetSteps,
  expenseSteps,
  itinerarySteps,
  tripSteps,
);
