export const budgetSteps = {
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
