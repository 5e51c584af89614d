import { act, waitFor } from 'expo-router/testing-library';

import { createTrip, saveEntitlement } from '@/db';
import { launchWith, screen, shows, tap, type } from '@/testing/screens';
import { PREMIUM, tripFields } from '@/testing/storage';

test('a save in the minute after expiry opens the paywall, and goes through after buying', async () => {
  await launchWith(async (repository) => {
    await repository.write(createTrip, tripFields());
    await repository.write(saveEntitlement, { ...PREMIUM, expiresAt: '2030-05-22T09:00:20.000Z' });
    return '/trip-editor';
  });
  await type('Title', 'Porto');
  await tap(/24 May 2030/);
  jest.setSystemTime(new Date('2030-05-22T09:00:30Z'));
  await tap('Save');
  await shows('The free version holds 1 trip.');
  expect(screen.queryByText('Premium is active')).toBeNull();
  await tap('Subscribe');
  await screen.findByRole('button', { name: 'Edit trip' });
  await shows('Porto');
});

describe('the paywall', () => {
  const open = () => launchWith(async () => '/paywall', { premium: false });
  afterEach(() => delete globalThis.testStoreMode);

  test('shows what Yearly saves, and keeps the period while a purchase is under way', async () => {
    await open();
    await shows('Saves 80% on a year of Weekly');
    globalThis.testStoreMode = 'slow';
    await tap('Subscribe');
    expect(screen.getByRole('radio', { name: /^Weekly/ })).toBeDisabled();
    await act(() => jest.advanceTimersByTimeAsync(3000));
    await shows('Premium is active');
  });

  test('drops its errors once Retry has worked', async () => {
    globalThis.testStoreMode = 'unreachable';
    await open();
    await shows('Could not reach the store');
    await tap('Restore');
    await shows('The store did not complete that');
    globalThis.testStoreMode = 'succeed';
    await tap('Retry');
    await shows('$19.99 a year');
    await waitFor(() => expect(screen.queryByText(/Could not reach|did not complete/)).toBeNull());
  });
});
