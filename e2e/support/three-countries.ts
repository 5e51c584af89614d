import type { SeedExpense, SeedTrip } from './seed';

const spent = (
  day: string,
  amountMinor: number,
  currency: string,
  categoryId: string,
  description: string,
  rest?: Partial<SeedExpense>,
): SeedExpense => ({
  date: `2027-05-${day}`,
  amountMinor,
  currency,
  categoryId,
  description,
  ...rest,
});

/** At the tests' usual time it is the eighth of nine days in Thailand. */
export const THREE_COUNTRIES: SeedTrip = {
  title: 'Mekong',
  startDate: '2027-05-15',
  endDate: '2027-06-04',
  destinations: [
    { name: 'Thailand', startDate: '2027-05-15', endDate: '2027-05-23', currency: 'THB' },
    { name: 'Laos', startDate: '2027-05-23', endDate: '2027-05-28', currency: 'LAK' },
    { name: 'Vietnam', startDate: '2027-05-28', endDate: '2027-06-04', currency: 'VND' },
  ],
  notes: 'Visa photos\nThe café by the pier sells boat tickets',
  budgets: { LAK: 600_000_000, THB: 1_800_000 },
  items: [{ title: 'Breakfast', dayDate: '2027-05-22', location: 'Café Ristr8to' }],
  expenses: [
    spent('01', 85_000, 'EUR', 'Transport', 'Flights'),
    spent('10', 60_000, 'THB', 'Transport', 'Night train'),
    spent('15', 90_000, 'THB', 'Food', 'Street food'),
    spent('16', 110_000, 'THB', 'Activities', 'Grand Palace'),
    spent('17', 360_000, 'THB', 'Lodging', 'Guesthouse', { lastDay: '2027-05-20' }),
    spent('18', 380_000, 'THB', 'Activities', 'Elephant park'),
    spent('19', 250_000, 'THB', 'Transport', 'Scooter', { refundedMinor: 200_000 }),
    spent('21', 130_000, 'THB', 'Shopping', 'Night market'),
    spent('22', 12_000, 'THB', 'Food', 'CAFÉ Amazon'),
  ],
};
