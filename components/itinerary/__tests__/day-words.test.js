import { countdownLabel } from '@/components/itinerary/day-words';

import { dates } from '@/testing/properties';

test.each([
  ['2027-05-22', '12 days to go'],
  ['2027-06-02', '1 day to go'],
  ['2027-06-03', 'Day 1 of 4'],
  ['2027-06-06', 'Day 4 of 4'],
  ['2027-06-07', 'Ended 1 day ago'],
])('on %s the card says %s', (today, label) => {
  expect(countdownLabel(dates('2027-06-03', '2027-06-06'), today)).toBe(label);
});
