import { describeLosses } from '../damage-words';

const UNCHECKED =
  'There was no complete spare copy to check against, so records may be missing, out of date or wrong.';
const loss = (lost, incomplete = 0) => ({ lost, incomplete });

test('nothing is said to be missing after a verified repair', () => {
  expect(describeLosses({ verified: true, losses: {} })).toEqual([]);
});

test.each([
  [{}, []],
  [{ scheduled_reminder: loss(3) }, []],
  [
    { trip: loss(1), expense: loss(12, 2) },
    [
      '1 trip could not be saved.',
      '12 expenses could not be saved.',
      '2 records are missing some details.',
    ],
  ],
  [{ trip_draft: loss(1), a_later_table: loss(2) }, ['3 other records could not be saved.']],
  [{ settings: loss(1) }, ['Check your reminder times in Settings.']],
])('%j is put into words', (losses, sentences) => {
  expect(describeLosses({ verified: false, losses })).toEqual([...sentences, UNCHECKED]);
});
