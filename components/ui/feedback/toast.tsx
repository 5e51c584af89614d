import { atom, createStore, useAtomValue } from 'jotai';
import type { ReactElement } from 'react';
import { toast, Toaster } from 'sonner-native';

import { explainFailure } from '@/libs/storage-error';

const ABOVE_TABS_AND_ADD = 148;

const store = createStore();
// Nothing of the toast library is loaded until the first toast, which keeps it out of start-up.
const needed = atom(false);

export function showToast(
  kind: 'success' | 'info' | 'error',
  title: string,
  description?: string,
): void {
  store.set(needed, true);
  toast[kind](title, { description });
}

/** Makes a rejection handler for a write that has no form to show its failure in. */
export function toastFailure(title = 'Could not save'): (error: unknown) => void {
  return (error) => showToast('error', title, explainFailure(error));
}

export function ToastHost(): ReactElement | null {
  return useAtomValue(needed, { store }) ? (
    <Toaster position="bottom-center" offset={ABOVE_TABS_AND_ADD} visibleToasts={1} />
  ) : null;
}
