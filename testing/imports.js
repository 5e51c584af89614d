import { readExpenses } from '@/libs/imports/expenses/read-expenses';
import { readTable } from '@/libs/imports/expenses/table';
import { fileText } from '@/libs/imports/file-text';
import { finish } from '@/libs/steps';

export const TRIP = { startDate: '2027-03-01', endDate: '2027-03-21' };

export function readCsv(
  text,
  { trip = TRIP, locale = 'en-GB', currency = 'EUR', ...choices } = {},
) {
  const table = readTable(fileText(Buffer.from(text), 'expenses'), trip);
  return finish(readExpenses(table, { trip, locale, currencies: [currency] }, choices));
}
