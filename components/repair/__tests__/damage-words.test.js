import { adviseOn, describeLosses } from '@/components/repair/damage-words';

const loss = (parts) => ({ lost: 0, incomplete: 0, uncertain: false, ...parts });

test.each([
  [{ scheduled_reminder: loss({ lost: 9 }) }, null, []],
  [
    {
      trip: loss({ incomplete: 1 }),
      itinerary_item: loss({ lost: 3 }),
      budget_line: loss({ lost: 1 }),
    },
    null,
    ['3 plans and 1 budget could not be saved.', 'Some details of 1 trip could not be saved.'],
  ],
  [
    { expense: loss({ incomplete: 54 }) },
    null,
    ['The descriptions of 54 expenses could not be saved.'],
  ],
  [{ expense: loss({ uncertain: true }) }, null, ['Some expenses may be missing.']],
  [
    { expense: loss({ uncertain: true }) },
    '3 Jun 2030, 09:00',
    ['Your latest changes to expenses may be missing: the spare copy is from 3 Jun 2030, 09:00.'],
  ],
])('%j is put into words', (losses, spareDate, sentences) => {
  expect(describeLosses(losses, spareDate)).toEqual(sentences);
});

test('a lost subscription is no lost record, and is said to come back', () => {
  const losses = { entitlement: loss({ uncertain: true }) };
  expect(describeLosses(losses, null)).toEqual([]);
  expect(adviseOn(losses)).toEqual([expect.stringContaining('Premium')]);
});
