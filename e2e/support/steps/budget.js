export const budgetSteps = {
  /** Shows the figures behind a meter's leading one, and its Edit button. */
  expandMeter(currency) {
    return this.role('group', `${currency} budget`)
      .getByRole('button', { expanded: false })
      .click();
  },

  /** From the Budget tab. */
  async addBudget(amount, currency) {
    await this.tap('Budgets');
    await this.tap('Add budget');
    await this.field('Amount').fill(amount);
    if (currency) await this.pickCurrency(currency);
    await this.save();
    await this.tap('Back');
  },
};
