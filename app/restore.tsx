import { deferred } from '@/components/ui/display/deferred';

export default deferred(
  async () => (await import('@/components/backup/restore-screen')).RestoreScreen,
);
