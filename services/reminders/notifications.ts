// Importing expo-notifications registers for push only in an app that has asked for a push token.
import * as Linking from 'expo-linking';
import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';

import { isDay } from '@/libs/days/days';
import type { ReminderTarget } from '@/libs/reminders/schedule';

import type { NotificationCenter, ReminderPermission } from './notification-center';

const CHANNEL = 'reminders';

async function makeChannel(name: string): Promise<void> {
  if (Platform.OS !== 'android') return;
  await Notifications.setNotificationChannelAsync(CHANNEL, {
    name,
    importance: Notifications.AndroidImportance.HIGH,
  });
}

async function getPermission(): Promise<ReminderPermission> {
  const { status, canAskAgain } = await Notifications.getPermissionsAsync();
  if (Platform.OS !== 'android') {
    return status === 'undetermined' ? 'undecided' : status === 'granted' ? 'granted' : 'denied';
  }
  const channel = await Notifications.getNotificationChannelAsync(CHANNEL);
  if (status === 'granted') {
    return channel?.importance === Notifications.AndroidImportance.NONE ? 'denied' : 'granted';
  }
  // Android 13 answers alike before the prompt and after one refusal. The channel is made just
  // before the prompt and outlives the app, so it tells the two apart.
  return canAskAgain && !channel ? 'undecided' : 'denied';
}

function targetOf({ content }: Notifications.NotificationRequest): ReminderTarget | null {
  const { tripId, day, itemId } = content.data ?? {};
  if (typeof tripId !== 'string') return null;
  return {
    tripId,
    day: typeof day === 'string' && isDay(day) ? day : null,
    ...(typeof itemId === 'string' && { itemId }),
  };
}

export const notifications: NotificationCenter = {
  getPermission,

  async askPermission(channelName) {
    await makeChannel(channelName);
    await Notifications.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } });
    return getPermission();
  },

  openSettings: () =>
    Linking.openSettings().then(
      () => true,
      () => false,
    ),

  async listPending() {
    const requests = await Notifications.getAllScheduledNotificationsAsync();
    return requests.map(({ identifier, content }) => ({
      id: identifier,
      // iOS hands a date trigger back as an interval, so the instant travels in the data.
      fireAt: Number(content.data?.fireAt),
      title: content.title ?? '',
      body: content.body ?? '',
    }));
  },

  async schedule({ id, tripId, day, itemId, fireAt, title, body }, channelName) {
    await makeChannel(channelName);
    await Notifications.scheduleNotificationAsync({
      identifier: id,
      content: {
        title,
        body,
        sound: true,
        data: { tripId, fireAt, ...(day && { day }), ...(itemId && { itemId }) },
      },
      trigger: {
        type: Notifications.SchedulableTriggerInputTypes.DATE,
        date: fireAt,
        channelId: CHANNEL,
      },
    });
  },

  cancel: (id) => Notifications.cancelScheduledNotificationAsync(id),

  async listShown() {
    const shown = await Notifications.getPresentedNotificationsAsync();
    return shown.flatMap(({ request }) => {
      const target = targetOf(request);
      return target
        ? [{ id: request.identifier, tripId: target.tripId, itemId: target.itemId }]
        : [];
    });
  },

  dismiss: (id) => Notifications.dismissNotificationAsync(id),

  onTap(listener) {
    Notifications.setNotificationHandler({
      handleNotification: async () => ({
        shouldShowBanner: true,
        shouldShowList: true,
        shouldPlaySound: true,
        shouldSetBadge: false,
      }),
    });
    let lastTap: string | undefined;
    const deliver = ({ notification }: Notifications.NotificationResponse): void => {
      Notifications.clearLastNotificationResponse();
      // The tap that starts the app can come both as the last response and as an event.
      const tap = `${notification.request.identifier} ${notification.date}`;
      if (tap === lastTap) return;
      lastTap = tap;
      const target = targetOf(notification.request);
      if (target) listener(target);
    };
    const subscription = Notifications.addNotificationResponseReceivedListener(deliver);
    const coldStart = Notifications.getLastNotificationResponse();
    if (coldStart) deliver(coldStart);
    return () => subscription.remove();
  },
};
