import { expect } from '@playwright/test';

export const expenseSteps = {
  async addExpense(amount, { currency, category, description, date } = {}) {
    await this.tap('Add expense');
    await this.field('Amount').fill(amount);
    if (currency) await this.pickCurrency(currency);
    if (category) await this.role('radio', category).click();
    if (description) await this.field('Description').fill(description);
    if (date) {
      await this.tap(/^Date:/);
      await this.pickDay(date, this.dialog);
      await expect(this.dialog).toHaveCount(0);
    }
    await this.save();
  },
};
