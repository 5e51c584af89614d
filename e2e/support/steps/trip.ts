import { expect } from '@playwright/test';

import type { Name, Traveller } from '../traveller';

type NewTrip = {
  title?: string;
  start?: string;
  end?: string;
  destinations?: string[];
  currency?: string;
};

export const tripSteps = {
  openTrip(this: Traveller, title: string): Promise<void> {
    return this.role('button', new RegExp(`^${title}`)).click();
  },

  /** Picks an entry of the open trip's menu. */
  async tripMenu(this: Traveller, name: Name): Promise<void> {
    await this.tap('More');
    await this.answer(name);
    await expect(this.page.getByRole('dialog', { name: 'This trip' })).toHaveCount(0);
  },

  askToDeleteTrip(this: Traveller): Promise<void> {
    return this.tripMenu('Delete trip');
  },

  /** In the trip editor: opens a destination's chip, taps the days, and confirms. */
  async dateDestination(this: Traveller, name: string, ...days: string[]): Promise<void> {
    await this.tap(new RegExp(`^${name}`));
    for (const day of days) await this.pickDay(day, this.dialog);
    await this.answer('Done');
    await expect(this.dialog).toHaveCount(0);
  },

  /** From the Trips list, up to the point of saving. */
  async fillNewTrip(
    this: Traveller,
    {
      title = 'Lisbon',
      start = '2027-06-03',
      end = '2027-06-06',
      destinations = [],
      currency,
    }: NewTrip = {},
  ): Promise<void> {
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

  async createTrip(this: Traveller, trip?: NewTrip): Promise<void> {
    await this.fillNewTrip(trip);
    await this.save();
  },
};
