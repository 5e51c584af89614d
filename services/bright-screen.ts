// Every call here can be refused, in a browser or by a power-saving mode, and a ticket shows anyway.
import {
  getBrightnessAsync,
  restoreSystemBrightnessAsync,
  setBrightnessAsync,
} from 'expo-brightness';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { Platform } from 'react-native';

import { createQueue } from '@/libs/queue';

const TAG = 'attachment';
// In turn, so that the brightness to go back to is never read while it is still raised.
const inTurn = createQueue();

/** Makes the screen bright and keeps it awake, until the returned call is made. */
export function brightenScreen(): () => void {
  let before: number | undefined;
  async function raise(): Promise<void> {
    before = await getBrightnessAsync();
    await setBrightnessAsync(1);
  }
  async function restore(): Promise<void> {
    // Android's setting belongs to the app's window. On iOS it is the system's, and outlasts the app.
    if (Platform.OS === 'android') await restoreSystemBrightnessAsync();
    else if (before !== undefined) await setBrightnessAsync(before);
  }
  void inTurn(() => Promise.allSettled([raise(), activateKeepAwakeAsync(TAG)]));
  return () => void inTurn(() => Promise.allSettled([restore(), deactivateKeepAwake(TAG)]));
}
