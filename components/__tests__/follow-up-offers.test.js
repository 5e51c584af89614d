// What the app offers next, where one action leaves something else undone.
import { waitFor } from 'expo-router/testing-library';

import { addBudgetLine, addCashEntries, createTrip, listCashEntries, moveBudgets } from '@/db';
import { answer, launchWith, screen, shows, tap, type } from '@/testing/screens';
import { storedRows } from '@/testing/inspect';
import { tripFields } from '@/testing/storage';

const TRIP = tripFields({ startDate: '2030-05-20', endDate: '2030-05-26' });
const stored = (table) =>
  JSON.stringify([...storedRows()].filter(([key]) => key.startsWith(`${table} `)));

test('the way back of a pasted ticket comes up once the way out is saved', async () => {
  await launchWith(async ({ write }) => `/paste-plans?tripId=${await write(createTrip, TRIP)}`);
  const leg = (number, day) =>
    `Flight ${number}\nDeparts: ${day} May 2030 11:15\nArrives: ${day} May 2030 12:40`;
  await type('Plans', `Booking reference K2ABCDE\n${leg('TP 801', 23)}\n${leg('TP 802', 26)}`);
  await tap('Preview');
  await shows(/^There is also a journey on Sun,? 26 May/);
  await tap('Save');
  await screen.findByDisplayValue('TP 802');
  expect(screen.queryByText(/^There is also/)).toBeNull();
  await tap('Save');
  await waitFor(() => expect(stored('itinerary_item').match(/"TP 80\d\\?"/g)).toHaveLength(2));
});

test('deleting an exchange offers to move the budgets back', async () => {
  await launchWith(async ({ read, write }) => {
    const tripId = await write(createTrip, TRIP);
    const sides = { gaveMinor: 10_000, gaveCurrency: 'JPY', gotMinor: 90_000, gotCurrency: 'KRW' };
    await write(addBudgetLine, tripId, { currency: 'JPY', amountMinor: 100_000 });
    await write(addCashEntries, tripId, [
      { ...sides, kind: 'exchange', date: TRIP.startDate, description: '', fee: null },
    ]);
    await write(moveBudgets, tripId, sides);
    const [{ id }] = await read(listCashEntries, tripId);
    return `/cash-editor?tripId=${tripId}&id=${id}`;
  });
  await tap('Delete cash entry');
  expect(await answer('Move them back')).toMatch(/JPY budget goes from \D+90,000 to \D+100,000/);
  await shows('Cash entry deleted');
  expect(stored('budget_line')).toContain('100000');
  expect(stored('budget_line')).not.toContain('KRW');
});
