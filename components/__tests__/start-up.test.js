import Database from 'better-sqlite3';
import { readFileSync, writeFileSync } from 'node:fs';

import { createTrip } from '@/db';
import { answer, launch, screen, shows, tap } from '@/testing/screens';
import { onDevice, openTestStorage, tripFields } from '@/testing/storage';

const file = () => onDevice('documents', 'SQLite', 'trips-1.db');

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

test('a damaged database is set aside only on the traveller’s word', async () => {
  const ruin = 'not a database '.repeat(500);
  writeFileSync(file(), ruin);
  await launch();
  await tap('Start empty');
  await answer('Cancel');
  await tap('Retry');
  await shows('Your trip data is damaged');
  await tap('Start empty');
  await answer('Start empty');
  await shows('No trips yet');
  expect(readFileSync(file(), 'utf8')).toBe(ruin);
});

test('a newer database asks for an update', async () => {
  new Database(file()).exec('PRAGMA user_version = 99').close();
  await launch();
  await shows('Your trips need a newer app');
});
