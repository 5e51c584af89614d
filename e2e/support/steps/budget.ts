import type { Traveller } from '../traveller';

export const budgetSteps = {
  /** Shows the figures behind a meter's leading one, and its Edit button. */
  expandMeter(this: Traveller, currency: string): Promise<void> {
    return this.role('group', `${currency} budget`)
      .getByRole('button', { expanded: false })
      .click();
  },

  /** From the Budget tab. */
  async addBudget(this: Traveller, amount: string, currency?: string): Promise<void> {
    await this.tap('Budgets');
    await this.tap('Add budget');
    await this.field('Amount').fill(amount);
    if (currency) await this.pickCurrency(currency);
    await this.save();
    await this.tap('Back');
  },
};
