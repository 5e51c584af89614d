import { t } from '@lingui/core/macro';
import { useEffect, type ReactElement, type ReactNode } from 'react';
import { AccessibilityInfo, Platform } from 'react-native';
import { FullWindowOverlay } from 'react-native-screens';
import { toast, Toaster } from 'sonner-native';

import { useKeyboardHeight } from '@/components/ui/forms/keyboard';
import { SPACE } from '@/components/ui/theme';

import { ToastCard, type ToastContent } from './toast-card';
import { useToastOffset } from './toast-offset';

// A browser cannot tell, and always answers yes.
const isScreenReaderOn = async (): Promise<boolean> =>
  Platform.OS !== 'web' && AccessibilityInfo.isScreenReaderEnabled();

/**
 * Replaces any toast with the same id. A toast with a button stays while it has the focus, and with
 * a screen reader on, until it is used or dismissed.
 */
export async function presentToast(id: string, content: ToastContent, ms: number): Promise<void> {
  const { title, description, action } = content;
  const duration = action && (await isScreenReaderOn()) ? Infinity : ms;
  const card = (
    <ToastCard
      {...content}
      dismiss={() => toast.dismiss(id)}
      onFocus={() => toast.custom(card, { id, duration: Infinity })}
      onBlur={() => toast.custom(card, { id, duration })}
    />
  );
  toast.custom(card, { id, duration });
  // The card's live region speaks on Android, but iOS has none.
  if (Platform.OS === 'ios') {
    const button = action?.label;
    const spoken = [title, description, button && t`${button} is available`].filter(Boolean);
    AccessibilityInfo.announceForAccessibilityWithOptions(spoken.join('. '), { queue: true });
  }
}

/** On iOS a sheet would cover the toast. The library's own overlay would confine VoiceOver to it. */
function AboveSheets({ children }: { children: ReactNode }): ReactElement {
  return (
    <FullWindowOverlay unstable_accessibilityContainerViewIsModal={false}>
      {children}
    </FullWindowOverlay>
  );
}

export function ToastHost(): ReactElement {
  // The library's store outlives the app's tree, and an Undo must not outlive its storage.
  useEffect(() => () => void toast.dismiss(), []);
  return (
    <Toaster
      position="bottom-center"
      offset={Math.max(useToastOffset(), useKeyboardHeight() + SPACE.gutter)}
      gap={SPACE.tight}
      // With a limit, a new toast would evict the oldest Undo.
      visibleToasts={Infinity}
      pauseWhenPageIsHidden
      ToasterOverlayWrapper={Platform.OS === 'ios' ? AboveSheets : undefined}
    />
  );
}
