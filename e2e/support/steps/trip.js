export const tripSteps = {
  openTrip(title) {
    return this.role('button', new RegExp(`^${title}`)).click();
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
