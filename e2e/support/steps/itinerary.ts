import type { Name, Traveller } from '../traveller';

type PlanDetails = { start?: string; end?: string; location?: string };

export const itinerarySteps = {
  /** From the Itinerary tab. */
  async addPlan(
    this: Traveller,
    dayNumber: number,
    title: string,
    { start, end, location }: PlanDetails = {},
  ): Promise<void> {
    await (await this.scrollTo(this.button(`Add plan to Day ${dayNumber}`))).click();
    await this.field('Title').fill(title);
    if (start) await this.field('Start time').fill(start);
    if (end) await this.setEnd(end);
    if (location) await this.field('Location').fill(location);
    await this.save();
  },

  /** In a plan's editor. `day` names one of the listed days. */
  async setEnd(this: Traveller, time: string, day?: Name): Promise<void> {
    await this.tap(/^Ends:/);
    const field = this.dialog.getByRole('textbox', { name: 'End time' });
    await field.fill(time);
    await (day ? this.pickOption(day) : this.answer('Done'));
    await field.waitFor({ state: 'detached' });
  },

  /** From the Itinerary tab, by the day's heading. */
  async openDay(this: Traveller, dayNumber: number): Promise<void> {
    await (await this.scrollTo(this.role('heading', `Day ${dayNumber}`))).click();
    await this.page.waitForURL(/\/day\?/);
  },

  /** Opens a plan to read it, and from there its editor. */
  async editPlan(this: Traveller, name: Name): Promise<void> {
    await this.tap(name);
    await this.tap('Edit');
    await this.field('Title').waitFor();
  },
};
