// The two files are frozen: every later release must open them with these values.
import { copyFileSync, mkdirSync } from 'node:fs';
import { dirname } from 'node:path';

import { getSnapshot } from '@/db';
import { openStorage } from '@/services/storage';
import { restoreFile } from '@/testing/backup';
import { databasePath } from '@/testing/inspect';
import { newDevice, openTestStorage } from '@/testing/storage';

function expectFrozen(snapshot) {
  const [a, b] = snapshot.companions.map(({ id }) => id);
  const shares = [
    { companionId: a, amountMinor: 250 },
    { companionId: b, amountMinor: 1000 },
  ];
  const booking = { kind: 'train', bookingCode: 'X7K2QP', remindBefore: 30 };
  expect(snapshot).toMatchObject({
    trips: [{ title: 'Lisbon' }, { title: 'София' }],
    items: [{ ...booking, expectedMinor: 300, expectedCurrency: 'EUR' }, { kind: null }],
    companions: [
      { name: 'A', isMe: true },
      { name: 'B', isMe: false },
    ],
    expenses: [{ paidInCash: true, paidBy: a, shares }, { paidBy: null }, { currency: 'BGN' }],
    payments: [{ fromId: b, toId: a, amountMinor: 400, currency: 'EUR' }],
    cashEntries: [{ kind: 'exchange', gotMinor: 5000, gaveMinor: 4400, gaveCurrency: 'GBP' }],
    attachments: [{ name: 'Ticket', type: 'pdf', itemId: snapshot.items[0].id }],
    pastAllowances: [{ currency: 'BGN', through: '2030-06-03' }, { currency: 'EUR' }],
  });
  expect(snapshot.stamps.filter(({ deleted }) => deleted)).toMatchObject([{ list: 'payments' }]);
  expect(snapshot.stamps).toHaveLength(11);
}

test('a database of format 3 opens whole', async () => {
  newDevice();
  mkdirSync(dirname(databasePath()));
  copyFileSync('testing/fixtures/database-3.db', databasePath());
  const { repository } = await openStorage();
  expectFrozen(await repository.read(getSnapshot));
});

test('a backup of format 3 restores whole', async () => {
  const storage = await openTestStorage();
  await restoreFile(storage, 'testing/fixtures/backup-3.zip');
  const snapshot = await storage.repository.read(getSnapshot);
  expectFrozen(snapshot);
  const ticket = await storage.storedFiles.read(snapshot.attachments[0].file);
  expect(Buffer.from(ticket).toString()).toBe('%PDF-ticket');
});
