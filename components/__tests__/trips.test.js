import { waitFor } from 'expo-router/testing-library';
import { mkdirSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';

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
import { failNextWrite, itemFields, jpegBytes, onDevice, tripFields } from '@/testing/storage';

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
  await tap('More');
  await tap('Delete trip');
  expect(await answer('Cancel')).toMatch(/its notes and reminders\.\s+1 plan$/);
  await tap('Tram 28', 'checkbox');
  await shows('1/1');
  await tap('More');
  await tap('Delete trip');
  await answer('Delete');
  await shows('No trips yet');
});

describe('a trip’s cover', () => {
  const folder = (...names) => onDevice('documents', 'covers', '1', ...names);
  const photos = () =>
    readdirSync(folder()).map((name) => new Uint8Array(readFileSync(folder(name))));

  async function chooseFromMenu(entry) {
    await tap('More');
    await tap(entry);
  }

  beforeEach(() =>
    launchWith(async (repository) => {
      mkdirSync(folder(), { recursive: true });
      writeFileSync(folder('tram.jpg'), jpegBytes());
      return `/trip/${await repository.write(createTrip, tripFields({ coverFile: 'tram.jpg' }))}`;
    }),
  );

  test('outlasts a failed delete, and is still there after Undo', async () => {
    await chooseFromMenu('Delete trip');
    failNextWrite();
    await answer('Delete');
    await shows('Could not delete');
    expect(photos()).toEqual([jpegBytes()]);

    await chooseFromMenu('Delete trip');
    await answer('Delete');
    await shows('No trips yet');
    await tap('Undo');
    await shows('Upcoming');
    expect(photos()).toEqual([jpegBytes()]);
  });

  test('is copied for a duplicate, and no copy is left by one that fails', async () => {
    await chooseFromMenu('Duplicate');
    await tap(/25.* 2030/);
    failNextWrite('full');
    await tap('Save');
    await shows('Could not save');
    await waitFor(() => expect(photos()).toHaveLength(1));
    await tap('Save');
    await shows('3 days to go');
    expect(photos()).toEqual([jpegBytes(), jpegBytes()]);
  });
});

test('+ opens the editor once Premium has been bought', async () => {
  await launchWith(async (repository) => void (await repository.write(createTrip, tripFields())), {
    premium: false,
  });
  await tap('Add trip');
  await tap('Subscribe');
  await shows('New trip');
});
