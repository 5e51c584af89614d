import { act, waitFor } from 'expo-router/testing-library';
import { File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { readdirSync, readFileSync, renameSync, writeFileSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import { Platform, Share } from 'react-native';

import { addItem, createTrip } from '@/db';
import { saveFile } from '@/services/file-transfer';
import { sendFile } from '@/services/sharing';
import { answer, launchWith, screen, shows, tap } from '@/testing/screens';
import {
  device,
  failNextWrite,
  itemFields,
  newDevice,
  onDevice,
  tripFields,
} from '@/testing/storage';

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

const cachedFiles = () =>
  readdirSync(onDevice('cache'), { recursive: true, withFileTypes: true }).filter((entry) =>
    entry.isFile(),
  );

const openFiles = (options) =>
  launchWith(async ({ write }) => {
    const tripId = await write(createTrip, tripFields());
    await write(addItem, tripId, itemFields());
    return `/trip-files?tripId=${tripId}`;
  }, options);

async function pickExpenses(contents) {
  device.pickedFile = onDevice('outside', 'costs.csv');
  writeFileSync(device.pickedFile, contents);
  await tap(/^Expenses from a spreadsheet/);
}

test('an import asks what it cannot tell, keeps to the free limit, and outlasts a full disk', async () => {
  await openFiles({ premium: false });
  await pickExpenses(Buffer.from('Date,Café', 'latin1'));
  expect(await answer('OK')).toContain('not UTF-8');

  await pickExpenses(
    `Date,Description,Amount\n01/02/2030,Flight,420\n${'01/02/2030,Tea,1\n'.repeat(20)}`,
  );
  await shows('Day or month first?');
  expect(cachedFiles()).toEqual([]);
  await tap('1 Feb 2030', 'radio');
  await shows('This trip has room for 20 more expenses');
  await tap(/^Flight/, 'checkbox');
  await shows('€20.00');

  failNextWrite('full');
  await tap('Add 20');
  await shows(/storage is full/);
  await tap('Add 20');
  await waitFor(() => expect(screen.getPathname()).toMatch(/budget$/));
});

test('the itinerary reaches the share sheet only when asked, and leaves no copy', async () => {
  const sent = [];
  shareAsync.mockImplementation(async (uri) => sent.push(readFileSync(fileURLToPath(uri), 'utf8')));
  jest.spyOn(Share, 'share').mockImplementation(async ({ message }) => sent.push(message));
  await openFiles();
  await tap(/^Itinerary as a calendar file/);
  expect(sent).toEqual([]);
  await tap('Send to another app');
  await waitFor(() => expect(sent).toEqual([expect.stringContaining('SUMMARY:Tram 28')]));
  await act(async () => jest.advanceTimersByTime(5 * 60_000));
  expect(cachedFiles()).toEqual([]);

  await tap(/^Itinerary as text/);
  await tap(/^Day 1/, 'radio');
  await waitFor(() => expect(sent[1]).toMatch(/^Lisbon\n\nDay 1 .*\n• Tram 28$/));
});

test('on Android a shared file stays until the other app has had time to read it', async () => {
  newDevice();
  jest.useFakeTimers();
  const system = jest.replaceProperty(Platform, 'OS', 'android');
  shareAsync.mockReset();
  File.prototype.move = async function move(to) {
    renameSync(this.path, to.path);
  };
  await saveFile(
    { name: 'a.csv', mimeType: 'text/csv', write: (append) => append(Buffer.from('1')) },
    sendFile,
  );
  system.restore();
  expect(readFileSync(fileURLToPath(shareAsync.mock.calls[0][0]), 'utf8')).toBe('1');
  await act(() => jest.advanceTimersByTimeAsync(5 * 60_000));
  expect(cachedFiles()).toEqual([]);
});
