import { t } from '@lingui/core/macro';
import { toast } from 'sonner-native';

import { toAppError, type Fault } from '@/libs/app-error';

import { explainFailure } from './failure-words';
import { haptic } from './haptics';
import type { ToastContent } from './toast-card';
import { presentToast } from './toast-host';

const MESSAGE_MS = 4_000;
const ACTION_MS = 10_000;
/** All toasts but a delete's share this id, so each replaces the one before it. */
const MESSAGE_ID = 'message';
const RETRYABLE: Fault[] = ['disk-full', 'locked', 'failed'];

let deleteCount = 0;

export function showToast(kind: ToastContent['kind'], title: string, description?: string): void {
  const duration = description ? 1.5 * MESSAGE_MS : MESSAGE_MS;
  void presentToast(MESSAGE_ID, { kind, title, description }, duration);
}

/** A toast with a button, which stays long enough to be reached. */
export function showActionToast(content: ToastContent): void {
  void presentToast(MESSAGE_ID, content, ACTION_MS);
}

type Undo = () => Promise<unknown>;

function offerUndo(id: string, title: string, undo: Undo, description?: string): void {
  function onPress(): void {
    undo().catch((error: unknown) => {
      const retryable = RETRYABLE.includes(toAppError(error).fault);
      const action = retryable ? { label: t`Retry`, onPress } : undefined;
      const failure = { title: t`Could not undo`, description: explainFailure(error), action };
      void presentToast(`${id}-failed`, { kind: 'error', ...failure }, ACTION_MS);
    });
  }
  const action = { label: t`Undo`, onPress };
  const piles = id !== MESSAGE_ID;
  void presentToast(id, { kind: 'success', title, description, action, piles }, ACTION_MS);
}

/** For a change that loses nothing. A failed undo says why, and offers Retry if that can help. */
export function showUndoToast(title: string, undo: Undo, description?: string): void {
  offerUndo(MESSAGE_ID, title, undo, description);
}

/** Each delete has a toast of its own, so no later message takes its Undo away. */
export function showDeletedToast(title: string, undo: Undo, description?: string): void {
  haptic('delete');
  deleteCount += 1;
  toast.dismiss(MESSAGE_ID);
  offerUndo(`delete-${deleteCount}`, title, undo, description);
}

/** For when the data that a toast's Undo refers to has been replaced or erased. */
export function dismissToasts(): void {
  toast.dismiss();
}

/** Makes a rejection handler for a write that has no form to show its failure in. */
export function toastFailure(title = t`Could not save`): (error: unknown) => void {
  return (error) => showToast('error', title, explainFailure(error));
}
