import { t } from '@lingui/core/macro';
import { ask } from './dialog';

/** Asks before something that cannot be taken back. */
export async function confirmLoss(
  title: string,
  message: string,
  label: string,
  decline?: string,
): Promise<boolean> {
  return (
    (await ask({
      title,
      message,
      decline,
      choices: [{ answer: 'yes', label, destructive: true }],
    })) !== null
  );
}

/** A dialog with only an OK button. */
export async function showAlert(title: string, message: string): Promise<void> {
  await ask({ title, message, choices: [], decline: t`OK` });
}
