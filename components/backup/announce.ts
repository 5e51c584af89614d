import { router } from 'expo-router';

import { showAlert } from '@/components/ui/feedback/confirm';
import { haptic } from '@/components/ui/feedback/haptics';
import { dismissToasts, showToast, showUndoToast } from '@/components/ui/feedback/toast';
import type { Saved } from '@/hooks/use-backup';

import { describeLostFiles } from './contents-words';

/** A file that was left out takes a dialog, since a toast can be missed. */
export async function announceSaved(saved: Saved, title: string, advice?: string): Promise<void> {
  if (!saved) return;
  haptic('save');
  if (saved.lostFiles.length === 0) return showToast('success', title, advice);
  await showAlert(title, describeLostFiles(saved.lostFiles));
}

/** Goes back to the Trips list, and takes away any Undo that belonged to the data before. */
export function announceNewData(
  title: string,
  description?: string,
  undo?: () => Promise<unknown>,
): void {
  if (router.canDismiss()) router.dismissAll();
  dismissToasts();
  haptic('save');
  if (undo) showUndoToast(title, undo, description);
  else showToast('success', title, description);
}
