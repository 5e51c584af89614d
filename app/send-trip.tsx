import { deferred } from '@/components/ui/display/deferred';

export default deferred(
  async () => (await import('@/components/backup/send-trip-screen')).SendTripScreen,
);
