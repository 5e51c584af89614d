import { expect } from '@playwright/test';

export const backupSteps = {
  /** From the empty Trips list or from Settings. It ends on the Trips list. */
  async restore(file) {
    await this.pickFile('Restore from a backup', file);
    await this.answer('Restore');
    await expect(this.page.getByText('Backup restored')).toBeVisible({ timeout: 60_000 });
  },
};
