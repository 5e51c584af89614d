import { deferred } from '@/components/ui/display/deferred';

export default deferred(
  async () => (await import('@/components/shell/report-screens')).ExpenseReportScreen,
);
