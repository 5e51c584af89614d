import { Linking } from 'react-native';
import { act, waitFor } from 'expo-router/testing-library';

import { addItem, createTrip } from '@/db';
import {
  deliverDue,
  resetSystem,
  system,
  tap as tapNotification,
} from '@/testing/fakes/expo-notifications';
import {
  answer,
  launchWith,
  phone,
  pickTime,
  screen,
  setAppState,
  shows,
  tap,
  type,
} from '@/testing/screens';
import { itemFields, tripFields } from '@/testing/storage';

const pending = () => [...system.pending.values()].sort((a, b) => a.at - b.at);
const firstReminder = (expected) =>
  waitFor(() => {
    const [{ at, request }] = pending();
    expect(`${new Date(at).toISOString()} ${request.content.body}`).toBe(expected);
  });

const withNightlyTrip = (path) =>
  launchWith(async (repository) => {
    const id = await repository.write(createTrip, tripFields({ nightlyReminder: true }));
    await repository.write(addItem, id, itemFields());
    return path.replace('ID', id);
  });

test('acceptance 12: a refusal shows the notice, and reminders start once it is lifted', async () => {
  resetSystem('unasked');
  system.allows = false;
  await launchWith(
    async (repository) => `/trip-editor?tripId=${await repository.write(createTrip, tripFields())}`,
  );
  await tap('Weekly countdown', 'switch');
  await shows('Notifications off in system settings');
  await tap('Open settings');
  expect(Linking.openSettings).toHaveBeenCalledTimes(1);
  await tap('Save');
  await shows('12 days to go');
  expect([system.prompts, system.pending.size]).toEqual([1, 0]);

  system.permission = 'granted';
  await setAppState('active');
  await waitFor(() => expect(pending()).toHaveLength(2));
});

test('reminders follow a plan’s title and the phone’s zone', async () => {
  await withNightlyTrip('/trip/ID');
  await firstReminder('2030-06-02T19:00:00.000Z Tram 28');
  await tap('Tram 28');
  await tap('Edit');
  await type('Title', 'Ferry');
  await tap('Save');
  await firstReminder('2030-06-02T19:00:00.000Z Ferry');
  phone.zone = 'Asia/Tokyo';
  await setAppState('active');
  await firstReminder('2030-06-02T11:00:00.000Z Ferry');
});

test('reminders follow the settings, and go with Delete all data', async () => {
  await withNightlyTrip('/settings');
  await tap(/^Nightly reminder/);
  await pickTime('Nightly reminder time', '18:30');
  await tap('Save');
  await firstReminder('2030-06-02T17:30:00.000Z Tram 28');
  await tap('Delete all data');
  await answer('Continue');
  await answer('Delete everything');
  await waitFor(() => expect(pending()).toEqual([]));
});

describe('a tap on a reminder', () => {
  async function tapReminderAt(path) {
    await launchWith(async (repository) => {
      const id = await repository.write(createTrip, tripFields({ nightlyReminder: true }));
      await repository.write(addItem, id, itemFields());
      return path.replace(
        'OTHER',
        await repository.write(createTrip, tripFields({ title: 'Porto' })),
      );
    });
    await firstReminder('2030-06-02T19:00:00.000Z Tram 28');
    jest.setSystemTime(new Date('2030-06-02T19:00:00Z'));
    deliverDue();
    await act(async () => tapNotification(system.shown[0]));
  }

  test.each(['/', '/trip/OTHER', '/trip/OTHER/notes', '/settings'])(
    'opens its trip from %s',
    async (path) => {
      await tapReminderAt(path);
      expect(await screen.findByRole('checkbox', { name: 'Tram 28' })).not.toBeChecked();
    },
  );

  test('waits for an open editor to close', async () => {
    await tapReminderAt('/expense-editor?tripId=OTHER');
    await type('Amount', '4');
    expect(screen.queryByRole('checkbox')).toBeNull();
    await tap('Save');
    expect(await screen.findByRole('checkbox', { name: 'Tram 28' })).not.toBeChecked();
  });
});
