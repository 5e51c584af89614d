import { expect } from '@playwright/test';

import { backupOf } from './seed';
import type { Traveller } from './traveller';

export const FORCED_CRASH = /The tour broke this/;

/** A button's name, or what to do instead of tapping one. */
type Step = string | RegExp | (() => Promise<unknown>);

/** Opens every screen once, by its labels, and calls `look` on each. */
export async function tour(
  app: Traveller,
  trips: Parameters<typeof backupOf>[0],
  look: (name: string) => Promise<void>,
): Promise<void> {
  const press = (step: Step) => (typeof step === 'function' ? step() : app.tap(step));
  async function visit(name: string, open: Step, close: Step) {
    await press(open);
    await look(name);
    await press(close);
  }
  async function cancelDialog() {
    await app.answer('Cancel');
    await expect(app.dialog).toHaveCount(0);
  }
  const fromMenu = (name: string) => () => app.tripMenu(name);
  const picking = (name: string | RegExp, file: Parameters<Traveller['pickFile']>[1]) => () =>
    app.pickFile(name, file);

  async function tripList() {
    await expect(app.text('No trips yet')).toBeVisible();
    await look('no-trips');
    await visit('new-trip', 'Create trip', 'Cancel');
    await app.restore(backupOf(trips));
    await look('toast');
    await app.page.reload();
    await expect(app.text('Ongoing')).toBeVisible();
    await look('trips');
    await visit('paywall', 'Add trip', 'Close');
    await app.tap('Settings');
    await look('settings');
    await app.tap(/^Get Premium/);
    await app.tap('Subscribe');
    await app.tap('Back');
  }

  async function itinerary() {
    await app.openTrip('Japan');
    await app.page.getByText('Premium is active').first().waitFor({ state: 'hidden' });
    await look('itinerary');
    await visit('day', () => app.openDay(3), 'Back');
    await visit('plan', async () => (await app.scrollTo(app.button(/Tsukiji/))).click(), 'Edit');
    await look('plan-editor');
    await visit('day-picker', /^Day:/, cancelDialog);
    await app.tap('Cancel');
    await app.page.goto('/trip/trip-0');
  }

  async function tripMenu() {
    await visit('trip-menu', 'More', cancelDialog);
    await visit('delete-trip', fromMenu('Delete trip'), cancelDialog);
    await visit('duplicate', fromMenu('Duplicate'), 'Cancel');
    await app.tripMenu('Search');
    await app.field('Search this trip').fill('tsukiji');
    await look('search');
    await app.tap('Back');
    await app.tripMenu('Paste plans');
    await app.field('Plans').fill('9:30 Fish market\nDay 4\n14:00-16:00 Tea ceremony');
    await look('paste-plans');
    await visit('paste-preview', 'Preview', () => app.page.goto('/trip/trip-0'));
    await app.tripMenu('Import and export');
    await look('trip-files');
    await visit('calendar-preview', picking(/^Plans from a cal/, 'cases/files/in-utc.ics'), 'Back');
    await visit('csv-preview', picking(/^Expenses from a/, 'cases/files/travelspend.csv'), 'Back');
    await app.tap('Back');
    await app.tap('Edit trip');
    await look('trip-editor');
    await app.role('switch', 'Nightly reminder').scrollIntoViewIfNeeded();
    await look('trip-editor-foot');
    await visit('currency-picker', /^Home currency/, cancelDialog);
    await app.tap('Cancel');
  }

  async function money() {
    await app.openTab('Budget');
    await look('budget');
    await visit('charts', 'Charts', 'Back');
    await app.tap('Budgets');
    await look('budgets');
    await visit('budget-editor', /^EUR/, 'Cancel');
    await app.tap('Back');
    await app.tap('Expenses');
    await look('expenses');
    await (await app.scrollTo(app.button(/Tsukiji/))).click();
    await look('expense-editor');
    await visit('date-picker', /^Date:/, cancelDialog);
    await app.tap('Delete expense');
    await look('undo');
    await app.page.getByRole('button', { name: 'Undo' }).click();
    await app.tap('Back');
    await app.openTab('Notes');
    await look('notes');
    await app.tap('Back');
  }

  async function settings() {
    await app.tap('Settings');
    await visit('reminder-times', /^Nightly reminder/, 'Cancel');
    await visit('terms', 'Terms of use', 'Close');
    await visit('privacy', 'Privacy policy', 'Close');
    await app.tap('Categories');
    await look('categories');
    await app.tap('Food');
    await look('category-editor');
    await visit('move-expenses', 'Delete category', cancelDialog);
    await app.tap('Cancel');
    await app.tap('Back');
    await visit('restore', picking('Restore from a backup', backupOf(trips)), 'Back');
    await app.restore(backupOf(trips));
    await app.page.goto('/settings');
    await visit('earlier-data', /^Earlier data/, 'Back');
  }

  async function failures() {
    await app.page.goto('/trip/gone');
    await expect(app.text('This trip is not here')).toBeVisible();
    await look('gone');
    await app.page.goto('/trip/trip-0');
    await expect(app.button('Add plan')).toBeVisible();
    await app.settle();
    await app.page.evaluate(() =>
      Object.defineProperty(Intl.DateTimeFormat.prototype, 'format', {
        get() {
          throw new Error('The tour broke this');
        },
      }),
    );
    await app.tap('Edit trip');
    await expect(app.text('Something went wrong')).toBeVisible();
    await look('crash');
  }

  for (const part of [tripList, itinerary, tripMenu, money, settings, failures]) await part();
}
