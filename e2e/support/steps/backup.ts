import { expect } from '@playwright/test';
import { readFileSync } from 'node:fs';

import type { PickedFile, Traveller } from '../traveller';

export const backupSteps = {
  /** From Send to a companion. Gives the file, ready for `pickFile`. */
  async saveTripFile(this: Traveller): Promise<PickedFile> {
    const started = this.page.waitForEvent('download');
    await this.tap('Save the file');
    const file = await started;
    return {
      name: file.suggestedFilename(),
      mimeType: 'application/zip',
      buffer: readFileSync(await file.path()),
    };
  },

  /** Replaces everything, from the empty Trips list or from Settings. It ends on the Trips list. */
  async restore(this: Traveller, file: PickedFile): Promise<void> {
    await this.pickFile('Restore from a backup', file);
    const replacing = this.page.getByRole('radio', { name: /^Replace everything/ });
    await expect(replacing.or(this.page.getByText('Restore this backup?'))).toBeVisible({
      timeout: 60_000,
    });
    if (await replacing.isVisible()) {
      await replacing.click();
      await this.tap('Replace everything');
    } else {
      await this.answer('Restore');
    }
    await expect(this.page.getByText('Backup restored').last()).toBeVisible({ timeout: 60_000 });
  },
};
