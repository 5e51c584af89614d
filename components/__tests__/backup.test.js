import { act, fireEvent, waitFor } from 'expo-router/testing-library';
import { mkdtempSync, readdirSync, rmSync } from 'node:fs';

import { createTrip, getSnapshot, restoreSnapshot } from '@/db';
import { sendToFile } from '@/testing/backup';
import { resetSystem, system } from '@/testing/fakes/expo-notifications';
import { addSample } from '@/testing/sample';
import { answer, launch, launchWith, screen, shows, tap } from '@/testing/screens';
import { device, failNextWrite, onDevice, openTestStorage, tripFields } from '@/testing/storage';

const SAMPLE_FILE = 'testing/fixtures/backup-1.zip';

afterEach(() => jest.useRealTimers());

const withOwnTrip = (path) =>
  launchWith(async (repository) => {
    await repository.write(createTrip, tripFields({ title: 'Mine' }));
    return path;
  });

test('a restore asks to send notifications if a trip has reminders on', async () => {
  resetSystem('unasked');
  await launchWith(() => '/');
  device.pickedFile = SAMPLE_FILE;
  await tap('Restore from a backup');
  expect(await answer('Restore')).toContain('2 trips, 2 plans, 3 expenses and 1 cover photo');
  await waitFor(() => expect(system.pending.size).toBeGreaterThan(0));
  expect(system.prompts).toBe(1);
});

test('a companion’s trip can only be added, and a full disk can be tried again', async () => {
  const storage = await openTestStorage();
  const { lisbon } = await addSample(storage);
  const file = await sendToFile(storage, lisbon, { expenses: false });
  await withOwnTrip('/settings');
  device.pickedFile = file;
  await tap('Restore from a backup');
  await shows('It holds 1 trip');
  expect(screen.queryByText('Replace everything')).toBeNull();

  failNextWrite('full');
  await tap('Add 1 trip');
  expect(await answer('OK')).toContain('storage is full');
  await tap('Add 1 trip');
  await shows('Mine');
  await shows('Lisbon');
});

test('Cancel stops a backup, and the next one is saved', async () => {
  await withOwnTrip('/settings');
  await shows(/^Save a backup/);
  device.pickedFolder = mkdtempSync(onDevice('outside', 'backup-'));
  // A slow disk brings the cover up. The work then waits for a timer, which runs only when told to.
  device.onStep = (_kind, label) => {
    if (/^create .*zip/.test(label)) jest.advanceTimersByTime(200);
  };
  await tap(/^Save a backup/);
  device.onStep = null;
  expect(screen.queryByRole('button', { name: /^Save a backup/ })).toBeNull();
  await act(async () => fireEvent.press(screen.getByRole('button', { name: 'Cancel' })));
  await waitFor(() => expect(screen.queryByText('Saving the backup…')).toBeNull());
  expect(readdirSync(device.pickedFolder)).toEqual([]);

  await tap(/^Save a backup/);
  await shows(/^Last backup/);
  expect(readdirSync(device.pickedFolder)).toHaveLength(1);
});

test('saving says which photo it left out', async () => {
  const storage = await openTestStorage();
  await addSample(storage);
  await storage.repository.close();
  rmSync(onDevice('documents', 'covers', '1'), { recursive: true });
  await launch('/settings');
  device.pickedFolder = onDevice('outside');
  await tap(/^Save a backup/);
  expect(await answer('OK')).toContain('Backup saved The cover photo of “Lisbon” is missing');
});

test('deleting a trip that an earlier copy holds says so, and can delete it there too', async () => {
  await launchWith(async (repository) => {
    await repository.write(createTrip, tripFields());
    await repository.write(restoreSnapshot, await repository.read(getSnapshot));
    return '/';
  });
  const card = await screen.findByRole('button', { name: /^Lisbon/ });
  await act(
    async () =>
      void fireEvent(card, 'accessibilityAction', {
        nativeEvent: { actionName: card.props.accessibilityActions.at(-1).name },
      }),
  );
  expect(await answer('Delete there too')).toContain('An earlier copy also holds this trip');
  await shows('No trips yet');
  await tap('Settings');
  await shows('Delete all data');
  expect(screen.queryByText('Earlier data')).toBeNull();
});
