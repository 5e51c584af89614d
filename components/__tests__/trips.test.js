import { addItem, createTrip } from '@/db';
import {
  answer,
  launchWith,
  phone,
  screen,
  setAppState,
  shows,
  tap,
  type,
} from '@/testing/screens';
import { itemFields, tripFields } from '@/testing/storage';

test('a new trip starts in the region’s currency, and opens with a section for each day', async () => {
  phone.region = 'JP';
  await launchWith();
  await tap('Create trip');
  await shows('JPY · Japanese Yen');
  await type('Title', 'Kyoto');
  expect(screen.getByRole('button', { name: 'Save' })).toBeDisabled();
  await tap(/25.* 2030/);
  await tap(/27.* 2030/);
  await tap('Save');
  await shows('3 days to go');
  expect(await screen.findAllByText(/^Day \d$/)).toHaveLength(3);
});

test('today follows the zone that the phone reports on return', async () => {
  await launchWith(async (repository) => void (await repository.write(createTrip, tripFields())), {
    now: '2030-06-02T20:00:00Z',
  });
  await shows('1 day to go');
  phone.zone = 'Asia/Tokyo';
  await setAppState('active');
  await shows('Ongoing');
});

test('deleting a trip says what goes with it, and can be declined', async () => {
  await launchWith(async (repository) => {
    const id = await repository.write(createTrip, tripFields());
    await repository.write(addItem, id, itemFields());
    return `/trip/${id}`;
  });
  await tap('Delete trip');
  expect(await answer('Cancel')).toContain('Its 1 plan, notes');
  await tap('Tram 28', 'checkbox');
  await shows('1/1');
  await tap('Delete trip');
  await answer('Delete');
  await shows('No trips yet');
});
