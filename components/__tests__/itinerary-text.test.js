import { itineraryWords } from '@/components/files/export-words';
import { itineraryText } from '@/libs/exports/itinerary-text';
import { itemFields } from '@/testing/storage';

const TRIP = { title: 'Italy', startDate: '2027-03-02', endDate: '2027-03-08' };
const NIGHT = { startTime: '21:10', endTime: '08:52' };
const PLANS = [
  {
    title: 'Hotel Aurora',
    dayDate: '2027-03-02',
    endDay: '2027-03-05',
    endTime: '11:00',
    location: 'Via Roma 1',
    note: 'Door code 12',
  },
  { title: 'Night train', dayDate: '2027-03-08', endDay: '2027-03-09', ...NIGHT },
  { title: 'Gelato', dayDate: null },
].map((plan) => itemFields(plan));

const text = (day, plans = PLANS) =>
  itineraryText(TRIP, plans, day, itineraryWords(TRIP, 'en-GB', true));

test('the whole trip has a stay’s middle nights, an arrival after its last day, and what has no day', () => {
  expect(text(null).split('\n\n').slice(1)).toEqual([
    'Day 1 · Tue 2 Mar\n• 3 nights · Hotel Aurora\n  Via Roma 1\n  Door code 12',
    'Day 2 · Wed 3 Mar\n• Night 2 of 3 · Hotel Aurora',
    'Day 3 · Thu 4 Mar\n• Night 3 of 3 · Hotel Aurora',
    'Day 4 · Fri 5 Mar\n• Check-out 11:00 · Hotel Aurora',
    'Day 7 · Mon 8 Mar\n• 21:10 – 08:52 next day · Night train',
    'Tue 9 Mar\n• Arrives 08:52 · Night train',
    'Unscheduled\n• Gelato',
  ]);
});

test('only a day with no plan says that nothing is planned', () => {
  const trek = itemFields({ title: 'Dolomites trek', dayDate: '2027-03-02', endDay: '2027-03-05' });
  expect(text('2027-03-03', [trek])).toMatch(/Dolomites trek$/);
  expect(text('2027-03-03')).toMatch(/Hotel Aurora\n {2}Via Roma 1$/);
  expect(text('2027-03-06')).toBe('Italy\n\nNothing is planned yet.');
});

test('a plan has its booking code', () => {
  const ferry = itemFields({ title: 'Ferry', dayDate: '2027-03-03', bookingCode: 'X7Q2' });
  expect(text('2027-03-03', [ferry])).toMatch(/Ferry\n {2}Booking code: X7Q2$/);
});
