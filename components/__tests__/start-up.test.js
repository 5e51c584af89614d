import Database from 'better-sqlite3';
import { act } from 'expo-router/testing-library';
import { readFileSync, writeFileSync } from 'node:fs';

import { createTrip } from '@/db';
import { openStorage, tidyStorage } from '@/services/storage';
import { pagesOf, spoilPage } from '@/testing/damage/harm';
import { appFiles, filesHolding } from '@/testing/inspect';
import { answer, launch, screen, setAppState, shows, tap, type } from '@/testing/screens';
import { device, failNextWrite, onDevice, openTestStorage, tripFields } from '@/testing/storage';

const file = () => onDevice('documents', 'SQLite', 'trips-1.db');
const wait = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

beforeEach(async () => {
  const { repository } = await openTestStorage();
  await repository.write(createTrip, tripFields({ destinations: [] }));
  await repository.close();
});

test('a locked database is named, and Retry opens it once it is free', async () => {
  const other = new Database(file());
  other.exec('PRAGMA locking_mode = EXCLUSIVE; BEGIN EXCLUSIVE');
  await launch();
  await shows('Your trip data is locked');
  expect(screen.queryByText('Start empty')).toBeNull();
  other.close();
  await tap('Retry');
  await shows('Lisbon');
});

test('an app that is mounted anew waits for the last one to close', async () => {
  await launch();
  await shows('Lisbon');
  screen.unmount();
  await launch();
  await shows('Lisbon');
  expect(device.databases.size).toBe(1);
});

test('the spare is made after the start, and renewed on leaving the app and after a delete', async () => {
  const inSpare = (text) => filesHolding(text).some((path) => path.includes('/spare-'));
  await launch('/categories');
  await shows('Food');
  await wait(1500);
  expect(inSpare('Lisbon')).toBe(true);

  await tap('Food');
  await type('Name', 'Picnics');
  await tap('Save');
  await wait(5000);
  expect(inSpare('Picnics')).toBe(false);
  await setAppState('background');
  await wait(0);
  expect(inSpare('Picnics')).toBe(true);

  await tap('Picnics');
  await tap('Delete category');
  await answer('Delete');
  await wait(2000);
  expect(filesHolding('Picnics')).toEqual([]);
});

describe('a database that is too damaged to open', () => {
  const RUIN = 'not a database '.repeat(500);

  beforeEach(async () => {
    const storage = await openStorage();
    await tidyStorage(storage);
    await storage.close();
    writeFileSync(file(), RUIN);
    await launch();
    await shows('Your trip data is damaged');
  });

  test('is repaired from the spare, and kept, only on the traveller’s word', async () => {
    expect(appFiles().filter((path) => path.includes('trips-2'))).toEqual([]);
    await tap('Repair');
    await shows('Lisbon');
    expect(await answer('OK')).toBe(
      'Your trips are repaired Every trip, plan and expense was saved.',
    );
    expect(readFileSync(file(), 'utf8')).toBe(RUIN);
  });

  test('can be set aside when the repair fails, and rescued from Settings', async () => {
    expect(screen.queryByText('Start empty')).toBeNull();
    failNextWrite('full');
    await tap('Repair');
    await shows(/storage is full/);
    await tap('Start empty');
    await answer('Cancel');
    await tap('Start empty');
    await answer('Start empty');
    await shows('No trips yet');
    expect(readFileSync(file(), 'utf8')).toBe(RUIN);

    await tap('Settings');
    device.onStep = (_kind, label) => (label === 'read spare-1' ? 'io' : undefined);
    await tap(/^Damaged data/);
    expect(await answer('Cancel')).toContain('may still hold trips');
    device.onStep = null;
    await tap(/^Damaged data/);
    expect(await answer('Rescue trips')).toContain('It holds 1 trip');
    await answer('Restore');
    await shows('Lisbon');
  });

  test('can be deleted', async () => {
    await tap('Delete all data');
    await answer('Continue');
    await answer('Delete everything');
    await shows('No trips yet');
    expect([...filesHolding('Lisbon'), ...filesHolding(RUIN)]).toEqual([]);
  });
});

test('damage that shows after the start is repaired under the open app', async () => {
  const storage = await openStorage();
  await tidyStorage(storage);
  await storage.close();
  spoilPage(file(), pagesOf(file(), 'expense')[0]);
  await launch();
  await shows('Lisbon');
  await wait(1500);
  expect(await answer('Repair')).toContain('Your trip data is damaged');
  expect(await answer('OK')).toContain('Every trip, plan and expense was saved.');
  await shows('Lisbon');
});

test('a newer database asks for an update', async () => {
  new Database(file()).exec('PRAGMA user_version = 99').close();
  await launch();
  await shows('Your trips need a newer app');
  await tap('Repair');
  await shows('Only a newer version of the app can repair this data.');
  await tap('Delete all data');
  await answer('Continue');
  await answer('Delete everything');
  await shows('No trips yet');
  expect(filesHolding('Lisbon')).toEqual([]);
});

test('a database that fails to upgrade because its version is damaged can be repaired', async () => {
  const storage = await openStorage();
  await tidyStorage(storage);
  await storage.close();
  new Database(file()).exec('PRAGMA user_version = 2').close();
  await launch();
  await shows('Your trips could not be upgraded');
  await tap('Repair');
  expect(await answer('OK')).toContain('Every trip, plan and expense was saved.');
  await shows('Lisbon');
});

test('a repair under the open app says that the disk is full', async () => {
  spoilPage(file(), pagesOf(file(), 'expense')[0]);
  await launch();
  await shows('Lisbon');
  await wait(1500);
  failNextWrite('full');
  await answer('Repair');
  expect(await answer('OK')).toContain('storage is full');
});
