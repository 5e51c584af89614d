import type { SeedExpense, SeedTrip } from './seed';

const spent = (
  amountMinor: number,
  currency: string,
  categoryId: string,
  description: string,
  date: string,
): SeedExpense => ({
  amountMinor,
  currency,
  categoryId,
  description,
  date,
});

/** Ongoing, upcoming and past at the tests' usual time. */
export const EVERYDAY_TRIPS: SeedTrip[] = [
  {
    title: 'Japan in May',
    startDate: '2027-05-20',
    endDate: '2027-05-29',
    destinations: [
      { name: 'Tokyo', startDate: '2027-05-20', endDate: '2027-05-23', currency: 'JPY' },
      { name: 'Kyoto', startDate: '2027-05-23', endDate: '2027-05-27', currency: 'JPY' },
      { name: 'Osaka', startDate: '2027-05-27', endDate: '2027-05-29', currency: 'JPY' },
    ],
    notes:
      'Rail pass: collect at Haneda, JR East counter.\n\nThe ryokan takes cash only.\n\nTo bring home: hōjicha, a kitchen knife.',
    budgets: { JPY: 250_000, EUR: 100_000 },
    items: [
      { dayDate: '2027-05-20', title: 'Land at Haneda', startTime: '14:05', done: true },
      {
        dayDate: '2027-05-22',
        title: 'Tsukiji outer market',
        startTime: '07:30',
        endTime: '09:00',
        location: 'Chūō',
        kind: 'meal',
        bookingCode: 'TK-4021',
        done: true,
      },
      { dayDate: '2027-05-22', title: 'Buy stamps and postcards' },
      { dayDate: '2027-05-22', title: 'Meiji Shrine', startTime: '15:00', location: 'Harajuku' },
      {
        dayDate: '2027-05-23',
        title: 'Shinkansen to Kyoto',
        startTime: '09:00',
        endTime: '11:15',
        kind: 'train',
        note: 'Seats on the right for Mount Fuji',
      },
      { dayDate: '2027-05-23', title: 'Gion at dusk', startTime: '18:30' },
      { dayDate: '2027-06-02', title: 'Onsen in Hakone' },
    ],
    expenses: [
      spent(85_000, 'EUR', 'Transport', 'Flights', '2027-03-02'),
      spent(48_000, 'JPY', 'Lodging', 'Ryokan, three nights', '2027-05-20'),
      spent(14_170, 'JPY', 'Transport', 'Shinkansen', '2027-05-21'),
      spent(4000, 'USD', 'Shopping', 'Travel adapter', '2027-05-21'),
      { ...spent(8600, 'JPY', 'Food', 'Sushi breakfast', '2027-05-22'), itemId: 'trip-0-item-1' },
    ],
  },
  { title: 'Lisbon', destinations: ['Lisbon', 'Sintra'], budgets: { EUR: 90_000 } },
  {
    title: 'Weekend in Oslo',
    startDate: '2027-02-12',
    endDate: '2027-02-14',
    destinations: [
      { name: 'Oslo', startDate: '2027-02-12', endDate: '2027-02-14', currency: 'NOK' },
    ],
    budgets: { NOK: 600_000 },
    items: [{ title: 'Munch museum', done: true }, { title: 'Sauna' }],
    expenses: [
      spent(380_000, 'NOK', 'Lodging', 'Hotel', '2027-02-12'),
      spent(174_000, 'NOK', 'Food', 'Fiskeriet', '2027-02-13'),
      spent(88_000, 'NOK', 'Activities', 'Munch museum', '2027-02-14'),
    ],
  },
];

const LARGEST = 9_999_999_999_999;
const filled = (length: number, words: string): string =>
  words.repeat(length).slice(0, length - 1) + 'x';

/** Every field at its limit. */
export const EXTREME_TRIPS: SeedTrip[] = [
  {
    ...EVERYDAY_TRIPS[0],
    title: filled(80, 'Japan in May, the long way round '),
    destinations: Array.from({ length: 20 }, (_, index) =>
      filled(index % 5 ? 12 : 60, `${index} Llanfairpwllgwyngyll `),
    ),
    notes: filled(10_000, 'A long note. '),
    budgets: { JPY: 1, EUR: LARGEST },
    items: EVERYDAY_TRIPS[0]?.items?.map((item) => ({
      ...item,
      title: filled(120, `${item.title} `),
      location: filled(200, 'Far away '),
    })),
    expenses: EVERYDAY_TRIPS[0]?.expenses?.map((expense) => ({
      ...expense,
      amountMinor: LARGEST,
      description: filled(200, 'Souvenirs '),
    })),
  },
  {
    ...EVERYDAY_TRIPS[2],
    title: filled(80, 'Weekend in Oslo '),
    expenses: EVERYDAY_TRIPS[2]?.expenses?.map((expense) => ({ ...expense, amountMinor: LARGEST })),
  },
];
