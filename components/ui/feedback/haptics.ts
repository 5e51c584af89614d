import { selectionAsync } from 'expo-haptics';

export function selectionHaptic(): void {
  // Not every device can.
  selectionAsync().catch(() => undefined);
}
