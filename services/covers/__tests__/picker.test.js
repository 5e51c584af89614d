import { launchImageLibraryAsync } from 'expo-image-picker';
import { writeFileSync } from 'node:fs';
import { Platform } from 'react-native';

import { pickCover } from '@/services/covers/picker';
import { onDevice, openTestStorage } from '@/testing/storage';

let mockManipulate;
const mockEncode = jest.fn(async ({ width, height }) => Buffer.from(`${width}x${height} on white`));
jest.mock('expo-image-picker', () => ({
  requestMediaLibraryPermissionsAsync: async () => ({ granted: true }),
  launchImageLibraryAsync: jest.fn(),
}));
jest.mock('expo-image-manipulator', () => ({
  SaveFormat: { JPEG: 'jpeg' },
  ImageManipulator: { manipulate: () => mockManipulate() },
}));
jest.mock('expo', () => ({
  requireNativeModule: (name) => ({ OpaqueJpeg: { encode: mockEncode } })[name],
}));
jest.mock('expo-image', () => jest.requireActual('@/testing/fakes/expo-image'));

/** As on a phone, the context has no `extent`. */
function offerPhoto(size, failure) {
  const held = new Set();
  function hold(thing) {
    held.add(thing);
    return Object.assign(thing, { release: () => held.delete(thing) });
  }
  async function saveAsync() {
    writeFileSync(onDevice('cache', 'made.jpg'), `${size.width}x${size.height}`);
    return { uri: `file://${onDevice('cache', 'made.jpg')}` };
  }
  mockManipulate = () =>
    hold({
      resize: (next) => (size = next),
      renderAsync: async () => (failure ? Promise.reject(failure) : hold({ ...size, saveAsync })),
    });
  launchImageLibraryAsync.mockResolvedValue({
    canceled: false,
    assets: [{ uri: 'file:///a.png' }],
  });
  return held;
}

let storedFiles;
beforeEach(async () => ({ storedFiles } = await openTestStorage()));
afterEach(() => jest.restoreAllMocks());

test.each([
  ['ios', { width: 4000, height: 3000 }, '1600x1200'],
  ['ios', { width: 300, height: 200 }, '300x200'],
  ['android', { width: 3000, height: 4000 }, '1200x1600 on white'],
])('on %s, %j is stored as %s, and its memory is let go', async (os, size, stored) => {
  jest.replaceProperty(Platform, 'OS', os);
  const held = offerPhoto(size);
  expect(Buffer.from(await storedFiles.read(await pickCover(storedFiles))).toString()).toBe(stored);
  expect(held.size).toBe(0);
});

test.each([
  ['Could not load the image', { fault: 'invalid', message: 'unreadable-photo' }],
  ['write failed: ENOSPC (No space left on device)', { fault: 'disk-full' }],
])('“%s” is reported by its cause, and stores nothing', async (message, cause) => {
  offerPhoto({ width: 1, height: 1 }, new Error(message));
  await expect(pickCover(storedFiles)).rejects.toMatchObject(cause);
  expect(await storedFiles.list()).toEqual([]);
});

test('a cancelled pick gives nothing', async () => {
  launchImageLibraryAsync.mockResolvedValue({ canceled: true, assets: null });
  expect(await pickCover(storedFiles)).toBeNull();
});
