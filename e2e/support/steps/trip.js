import { expect } from '@playwright/test';

export const tripSteps = {
  openTrip(title) {
    return this.role('button', new RegExp(`^${title}`)).click();
  },

  /** Picks an entry of the open trip's menu. */
  async tripMenu(name) {
    await this.tap('More');
    await this.answer(name);
    await expect(this.page.getByRole('dialog', { name: 'This trip' })).toHaveCount(0);
  },

  askToDeleteTrip() {
    return this.tripMenu('Delete trip');
  },

  /** In the trip editor: opens a destination's chip, taps the days, and confirms. */
  async dateDestination(name, ...days) {
    await this.tap(new RegExp(`^${name}`));
    for (const day of days) await this.pickDay(day, this.dialog);
    await this.answer('Done');
    await expect(this.dialog).toHaveCount(0);
  },

  /** From the Trips list, up to the point of saving. */
  async fillNewTrip({
    title = 'Lisbon',
    start = '2027-06-03',
    end = '2027-06-06',
    destinations = [],
    currency,
  } = {}) {
    await this.tap('Add trip');
    await this.field('Title').fill(title);
    await this.pickDay(start);
    await this.pickDay(end);
    for (const name of destinations) {
      await this.field('Destination').fill(name);
      await this.field('Destination').press('Enter');
    }
    if (currency) await this.pickCurrency(currency, /^Home currency:/);
  },

  async createTrip(trip) {
    await this.fillNewTrip(trip);
    await this.save();
  },
};
