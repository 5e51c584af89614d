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
