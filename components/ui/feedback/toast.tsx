import { useEffect, useState, type ReactElement } from 'react';
import { AccessibilityInfo, DeviceEventEmitter, Platform } from 'react-native';

import { explainFailure } from '@/components/ui/feedback/failure-words';

import { deferred } from '@/components/ui/display/deferred';

import { haptic } from './haptics';
import type { ToastContent } from './toast-layer';

const animatedParts = () => import('@/components/ui/animated-parts');
const ToastLayer = deferred(async () => (await animatedParts()).ToastLayer);

const FIRST_TOAST = 'toast';
const READING_MS = 4_000;
const REACHING_MS = 10_000;

function present(content: ToastContent, duration: number): void {
  DeviceEventEmitter.emit(FIRST_TOAST);
  void animatedParts().then(({ presentToast }) => presentToast(content, duration));
  // The card's live region speaks on Android and in a browser, but iOS has none.
  if (Platform.OS === 'ios') {
    const { title, description, action } = content;
    const spoken = [title, description, action && `${action.label} is available`];
    AccessibilityInfo.announceForAccessibilityWithOptions(spoken.filter(Boolean).join('. '), {
      queue: true,
    });
  }
}

export function showToast(kind: ToastContent['kind'], title: string, description?: string): void {
  present({ kind, title, description }, description ? 1.5 * READING_MS : READING_MS);
}

/** A toast with a button. With a screen reader on, it stays until it is used or dismissed. */
export function showActionToast(content: ToastContent): void {
  // A browser cannot tell whether one is on, and always says that it is.
  if (Platform.OS === 'web') return present(content, REACHING_MS);
  void AccessibilityInfo.isScreenReaderEnabled().then((reading) =>
    present(content, reading ? Infinity : REACHING_MS),
  );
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
  void animatedParts().then(({ dismissToast }) => dismissToast());
}

/** Makes a rejection handler for a write that has no form to show its failure in. */
export function toastFailure(title = 'Could not save'): (error: unknown) => void {
  return (error) => showToast('error', title, explainFailure(error));
}

/** Nothing of the toast library is loaded until the first toast, which keeps it out of start-up. */
export function ToastHost(): ReactElement | null {
  const [needed, setNeeded] = useState(false);
  useEffect(() => {
    const listener = DeviceEventEmitter.addListener(FIRST_TOAST, () => setNeeded(true));
    return () => listener.remove();
  }, []);
  return needed ? <ToastLayer /> : null;
}
