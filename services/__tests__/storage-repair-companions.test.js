import Database from 'better-sqlite3';
import { rmSync } from 'node:fs';

import {
  addCompanion,
  addExpense,
  addPayment,
  createTrip,
  getBalances,
  getCategories,
  getExpense,
  listCompanions,
} from '@/db';
import { sharedEqually } from '@/libs/balances/shares';
import { saveToFile } from '@/testing/backup';
import { databasePath, rawDatabase } from '@/testing/inspect';
import { startRepairing } from '@/testing/start';
import { expenseFields, onDevice, openTestStorage, quitApp, tripFields } from '@/testing/storage';

let tripId, expenseId, balances;

const balancesIn = async (repository) =>
  [...(await repository.read(getBalances, tripId))[0].balances].map(String);

beforeEach(async () => {
  const { repository } = await openTestStorage();
  tripId = await repository.write(createTrip, tripFields());
  const ids = [];
  for (const name of ['Ana', 'Ben', 'Cy']) {
    ids.push(await repository.write(addCompanion, tripId, { name }));
  }
  const [category] = await repository.read(getCategories);
  const fields = expenseFields(category.id, sharedEqually(ids[0], ids));
  expenseId = await repository.write(addExpense, tripId, fields);
  await repository.write(addPayment, tripId, { ...fields, fromId: ids[1], toId: ids[0] });
  balances = await balancesIn(repository);
  rawDatabase().pragma('wal_checkpoint(TRUNCATE)');
  quitApp();
});

/** With the spare gone, a repair has only the damaged file to work from. */
function repairAfter(damage) {
  rmSync(onDevice('documents', 'repair'), { recursive: true, force: true });
  new Database(databasePath()).exec(`PRAGMA foreign_keys = OFF; ${damage}`).close();
  return startRepairing();
}

test('lost companions get placeholders, so the balances stay and a backup can be saved', async () => {
  const storage = await repairAfter('DELETE FROM companion');
  expect(await storage.repository.read(listCompanions, tripId)).toHaveLength(3);
  expect(await balancesIn(storage.repository)).toEqual(balances);
  await saveToFile(storage);
});

test('an expense whose shares cannot be read is kept, unshared', async () => {
  const storage = await repairAfter(`UPDATE expense SET shares = '[{"comp'`);
  const expense = await storage.repository.read(getExpense, expenseId);
  expect(expense).toMatchObject({ amountMinor: 1250, paidBy: null, shares: null });
  await saveToFile(storage);
});
