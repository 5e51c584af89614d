import {
  addBudgetLine,
  addCategory,
  addExpense,
  addItem,
  createTrip,
  getCategories,
  saveNotes,
  saveReminderTimes,
  tickItem,
} from '@/db';
import { undatedDestination } from '@/libs/trips/destinations';
import type { Storage } from '@/services/storage';

import { expenseFields, itemFields, jpegBytes, tripFields } from './storage';

/** Fills a premium storage with every kind of record, and with what a backup might trip over. */
export async function addSample({
  repository,
  storedFiles,
}: Storage): Promise<{ lisbon: string; sofia: string }> {
  const coverFile = await storedFiles.add(jpegBytes('Lisbon at dusk'));
  const lisbon = await repository.write(
    createTrip,
    tripFields({
      coverFile,
      destinations: ['Lisboa', 'Sintra'].map(undatedDestination),
      notes: 'Pastéis first.\nThen the castle 🏰',
      nightlyReminder: true,
    }),
  );
  storedFiles.release([coverFile]);
  const sofia = await repository.write(
    createTrip,
    tripFields({ title: 'София', homeCurrency: 'BGN' }),
  );
  await repository.write(saveNotes, sofia, 'long '.repeat(2001));
  await repository.write(addBudgetLine, lisbon, { amountMinor: 100_000, currency: 'EUR' });
  await repository.write(addBudgetLine, sofia, { amountMinor: 50_000, currency: 'BGN' });

  const times = { startTime: '09:00', endTime: '10:30' };
  const tram = await repository.write(addItem, lisbon, itemFields({ ...times, location: 'Graça' }));
  await repository.write(tickItem, tram, true);
  await repository.write(
    addItem,
    lisbon,
    itemFields({ title: 'Unscheduled', dayDate: '2030-07-01' }),
  );

  const gifts = await repository.write(addCategory, { name: 'Gifts', icon: 'gift' });
  const lodging = (await repository.read(getCategories))[0]!.id;
  await repository.write(
    addExpense,
    lisbon,
    expenseFields(gifts, { description: 'Tiles', itemId: tram }),
  );
  await repository.write(addExpense, lisbon, expenseFields(lodging, { currency: 'JPY' }));
  await repository.write(addExpense, sofia, expenseFields(lodging, { currency: 'BGN' }));
  await repository.write(saveReminderTimes, {
    nightlyTime: '21:30',
    weeklyDay: 5,
    weeklyTime: '08:00',
  });
  return { lisbon, sofia };
}
