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

export async function tell(title: string, message: string): Promise<void> {
  await ask({ title, message, choices: [], decline: 'OK' });
}
