import { launchImageLibraryAsync } from 'expo-image-picker';
import { act, waitFor } from 'expo-router/testing-library';
import { readdirSync } from 'node:fs';

import { SCENES } from '@/libs/scenery/scenes';
import { sceneryOf } from '@/libs/scenery/choice';
import { createTrip } from '@/db';
import { answer, launchWith, screen, shows, tap, type } from '@/testing/screens';
import { onDevice, tripFields } from '@/testing/storage';

jest.mock('expo-image-picker', () => ({
  requestMediaLibraryPermissionsAsync: async () => ({ granted: false }),
  launchImageLibraryAsync: jest.fn(),
}));

jest.mock('expo-image-manipulator', () => {
  const { writeFileSync } = jest.requireActual('node:fs');
  const { onDevice: at } = jest.requireActual('@/testing/fakes/device');
  const image = {
    width: 800,
    height: 600,
    release() {},
    async saveAsync() {
      writeFileSync(at('cache', 'made.jpg'), 'jpeg');
      return { uri: `file://${at('cache', 'made.jpg')}` };
    },
  };
  return {
    SaveFormat: { JPEG: 'jpeg' },
    ImageManipulator: { manipulate: () => ({ renderAsync: async () => image, release() {} }) },
  };
});

const coverFiles = () => readdirSync(onDevice('documents', 'covers', '1'));

/** Starts a pick in the editor, and returns the function that lets the photo arrive. */
async function startSlowPick() {
  await launchWith(
    async (repository) => `/trip-editor?tripId=${await repository.write(createTrip, tripFields())}`,
  );
  let arrive;
  launchImageLibraryAsync.mockReturnValue(new Promise((resolve) => (arrive = resolve)));
  await type('Title', 'Porto');
  await tap('Choose photo');
  return () => act(async () => arrive({ assets: [{ uri: 'file:///photo.heic' }] }));
}

test('with library access refused the picker still serves, and Save waits for the photo', async () => {
  const arrive = await startSlowPick();
  expect(screen.getByRole('button', { name: 'Save' })).toBeDisabled();
  await arrive();
  await tap('Save');
  await tap('Edit trip');
  await shows('Change photo');
  expect(coverFiles()).toHaveLength(1);
});

test('a photo that arrives after discarding leaves no file and no draft', async () => {
  const arrive = await startSlowPick();
  await tap('Cancel');
  await answer('Discard');
  await arrive();
  await tap('Edit trip');
  expect(await screen.findByLabelText('Title')).toHaveDisplayValue('Lisbon');
  await waitFor(() => expect(coverFiles()).toEqual([]));
});

test('white text has a contrast of 4.5 on every colour of a scene at dusk', () => {
  const luminance = (hex) =>
    [0.2126, 0.7152, 0.0722].reduce((sum, weight, channel) => {
      const value = parseInt(hex.slice(1 + 2 * channel, 3 + 2 * channel), 16) / 255;
      return sum + weight * (value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4);
    }, 0);
  const colours = Object.values(SCENES)
    .map((draw) => draw())
    .flatMap(({ sky, layers }) => [...sky.dusk, ...layers.map(([, dusk]) => dusk)]);
  expect(colours.filter((colour) => 1.05 / (luminance(colour) + 0.05) < 4.5)).toEqual([]);
});

test('a drawn cover suits the destination, and trips without one get every scene', () => {
  const sceneFor = (id, ...currencies) =>
    sceneryOf({
      id,
      title: 'Away',
      destinations: currencies.map((currency) => ({ name: 'Somewhere', currency })),
    }).scenery;
  expect(['MAD', 'CHF', 'MVR'].map((code) => sceneFor('a', code))).toEqual([
    'desert',
    'mountains',
    'islands',
  ]);
  expect(new Set([...'abcdefgh'].map((id) => sceneFor(id)))).toEqual(new Set(Object.keys(SCENES)));
});

test('a well-known place has its own scene, and an unknown one in Europe never gets a coast', () => {
  const scenesFor = (title, ...names) => {
    const destinations = names.map((name) => ({ name, currency: 'EUR' }));
    return [
      ...new Set([...'abcdefgh'].map((id) => sceneryOf({ id, title, destinations }).scenery)),
    ];
  };
  expect(scenesFor('Italy', 'Rome', 'Naples')).toEqual(['town']);
  expect(scenesFor('Spain', 'MÁLAGA, Spain')).toEqual(['coast']);
  expect(scenesFor('New York')).toEqual(['city']);
  expect(scenesFor('Italy', 'Perugia')).not.toContain('coast');
});
