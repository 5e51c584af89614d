import { deferred } from '@/components/ui/display/deferred';

export default deferred(
  async () => (await import('@/components/files/trip-files-screen')).TripFilesScreen,
);
