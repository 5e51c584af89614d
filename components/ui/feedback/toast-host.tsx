import { useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { AccessibilityInfo, DeviceEventEmitter, Platform } from 'react-native';
import { FullWindowOverlay } from 'react-native-screens';
import { toast, Toaster } from 'sonner-native';

import { useKeyboardHeight } from '@/components/ui/forms/keyboard';
import { SPACE } from '@/components/ui/theme';

import { ToastCard, type ToastContent } from './toast-card';
import { useToastOffset } from './toast-offset';

const TOAST_EVENT = 'toast';

/** With a screen reader on, a toast that has a button stays until it is used or dismissed. */
export async function presentToast(content: ToastContent, duration: number): Promise<void> {
  const { title, description, action } = content;
  const stays = action && (await AccessibilityInfo.isScreenReaderEnabled());
  DeviceEventEmitter.emit(TOAST_EVENT);
  const id = toast.custom(<ToastCard {...content} dismiss={() => toast.dismiss(id)} />, {
    duration: stays ? Infinity : duration,
  });
  // The card's live region speaks on Android, but iOS has none.
  if (Platform.OS === 'ios') {
    const spoken = [title, description, action && `${action.label} is available`].filter(Boolean);
    AccessibilityInfo.announceForAccessibilityWithOptions(spoken.join('. '), { queue: true });
  }
}

export function removeToast(): void {
  toast.dismiss();
}

/** On iOS a sheet would cover the toast. The library's own overlay would confine VoiceOver to it. */
function AboveSheets({ children }: { children: ReactNode }): ReactElement {
  return (
    <FullWindowOverlay unstable_accessibilityContainerViewIsModal={false}>
      {children}
    </FullWindowOverlay>
  );
}

function Toasts(): ReactElement {
  return (
    <Toaster
      position="bottom-center"
      offset={Math.max(useToastOffset(), useKeyboardHeight() + SPACE.gutter)}
      visibleToasts={1}
      pauseWhenPageIsHidden
      ToasterOverlayWrapper={Platform.OS === 'ios' ? AboveSheets : undefined}
    />
  );
}

/** Nothing of the toast library is loaded until the first toast, which keeps it out of start-up. */
export function ToastHost(): ReactElement | null {
  const [needed, setNeeded] = useState(false);
  useEffect(() => {
    const listener = DeviceEventEmitter.addListener(TOAST_EVENT, () => setNeeded(true));
    return () => listener.remove();
  }, []);
  return needed ? <Toasts /> : null;
}
