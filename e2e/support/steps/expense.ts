import { expect } from '@playwright/test';

import type { Traveller } from '../traveller';

type ExpenseDetails = { currency?: string; category?: string; description?: string; date?: string };

export const expenseSteps = {
  async addExpense(
    this: Traveller,
    amount: string,
    { currency, category, description, date }: ExpenseDetails = {},
  ): Promise<void> {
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
