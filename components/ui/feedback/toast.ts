import { explainFailure } from './failure-words';
import { haptic } from './haptics';
import type { ToastContent } from './toast-card';
import { presentToast, removeToast } from './toast-host';

const READING_MS = 4_000;
const REACHING_MS = 10_000;

export function showToast(kind: ToastContent['kind'], title: string, description?: string): void {
  void presentToast({ kind, title, description }, description ? 1.5 * READING_MS : READING_MS);
}

/** A toast with a button, which stays long enough to be reached. */
export function showActionToast(content: ToastContent): void {
  void presentToast(content, REACHING_MS);
}

type Undo = () => Promise<unknown>;

/** An undo that fails says why, and can be tried again. */
export function showUndoToast(title: string, undo: Undo, description?: string): void {
  function onPress(): void {
    undo().catch((error: unknown) =>
      showActionToast({
        kind: 'error',
        title: 'Could not undo',
        description: explainFailure(error),
        action: { label: 'Retry', onPress },
      }),
    );
  }
  showActionToast({ kind: 'success', title, description, action: { label: 'Undo', onPress } });
}

/** Makes a delete felt and seen, and offers to take it back. */
export function showDeletedToast(title: string, undo: Undo, description?: string): void {
  haptic('delete');
  showUndoToast(title, undo, description);
}

/** For when the data that a toast's Undo refers to has been replaced or erased. */
export function dismissToasts(): void {
  removeToast();
}

/** Makes a rejection handler for a write that has no form to show its failure in. */
export function toastFailure(title = 'Could not save'): (error: unknown) => void {
  return (error) => showToast('error', title, explainFailure(error));
}
