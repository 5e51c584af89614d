import { askAboutDates } from '@/components/trips/ask-about-dates';
import { whereLabel } from '@/components/trips/route-words';
import { ask } from '@/components/ui/feedback/dialog';
import { undatedDestination } from '@/libs/trips/destinations';
import { march, stay } from '@/testing/routes';

jest.mock('@/components/ui/feedback/dialog', () => ({ ask: jest.fn(async () => null) }));

const TRIP = {
  title: 'Away',
  startDate: march(7),
  endDate: march(16),
  destinations: [stay('Prague', 7, 10), stay('Vienna', 10, 12), stay('Budapest', 14, 16)],
};

test('the card and the header name the place where the day is spent', () => {
  expect([6, 10, 13].map((day) => whereLabel(TRIP, march(day)))).toEqual([
    'Prague · Vienna · Budapest',
    'Prague → Vienna',
    'Vienna',
  ]);
  const base = { ...TRIP, destinations: [undatedDestination('Lisbon'), stay('Sintra', 9, 9)] };
  expect([8, 9, 12].map((day) => whereLabel(base, march(day)))).toEqual([
    'Lisbon',
    'Sintra',
    'Lisbon',
  ]);
});

test('the question about a move warns only under the answer that loses days, and once', async () => {
  async function paragraphs(days) {
    const moved = { ...TRIP, startDate: march(20), endDate: march(29) };
    await askAboutDates({ days, stays: [], linkedCosts: 0 }, TRIP, moved);
    return ask.mock.lastCall[0].message.split('\n\n').slice(1, 3);
  }
  expect(await paragraphs([])).toEqual([
    'Move destinations: 3 destinations in the trip, 0 outside it.',
    'Keep their dates: 0 destinations in the trip, 3 outside it.',
  ]);
  expect(await paragraphs([{ dayDate: march(8), count: 1 }])).toEqual([
    'Move plans: 1 plan in the trip, 0 in Unscheduled.',
    'Keep their dates: 0 plans in the trip, 1 in Unscheduled. In that case, 3 destinations would lose days: Prague · Vienna · Budapest.',
  ]);
});
