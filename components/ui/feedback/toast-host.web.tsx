// In a browser the toast library costs more than the save that it confirms, and cannot be held open.
import { useEffect, useState, type ReactElement } from 'react';
import { DeviceEventEmitter, StyleSheet, View } from 'react-native';

import { ToastCard, type ToastContent } from './toast-card';
import { useToastOffset } from './toast-offset';

const TOAST_EVENT = 'toast';

type Toast = { content: ToastContent; duration: number };

export async function presentToast(content: ToastContent, duration: number): Promise<void> {
  DeviceEventEmitter.emit(TOAST_EVENT, { content, duration });
}

export function removeToast(): void {
  DeviceEventEmitter.emit(TOAST_EVENT, null);
}

/** A browser cannot tell whether a screen reader is on, so a toast stays for as long as it has focus. */
function ShownToast({ toast }: { toast: Toast }): ReactElement {
  const [focused, setFocused] = useState(false);
  const bottom = useToastOffset();
  useEffect(() => {
    if (focused) return;
    const timer = setTimeout(removeToast, toast.duration);
    return () => clearTimeout(timer);
  }, [toast, focused]);
  return (
    <View
      onFocus={() => setFocused(true)}
      onBlur={() => setFocused(false)}
      style={[styles.place, { bottom }]}
    >
      <ToastCard {...toast.content} dismiss={removeToast} />
    </View>
  );
}

export function ToastHost(): ReactElement | null {
  const [toast, setToast] = useState<Toast | null>(null);
  useEffect(() => {
    const listener = DeviceEventEmitter.addListener(TOAST_EVENT, setToast);
    return () => listener.remove();
  }, []);
  return toast && <ShownToast key={toast.content.title} toast={toast} />;
}

const styles = StyleSheet.create({ place: { position: 'absolute', left: 0, right: 0 } });
