export const itinerarySteps = {
  /** From the Itinerary tab. */
  async addPlan(dayNumber, title, { start, end, location } = {}) {
    await (await this.scrollTo(this.button(`Add plan to Day ${dayNumber}`))).click();
    await this.field('Title').fill(title);
    if (start) await this.field('Start time').fill(start);
    if (end) await this.field('End time').fill(end);
    if (location) await this.field('Location').fill(location);
    await this.save();
  },
};
