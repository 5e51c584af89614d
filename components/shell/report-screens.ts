// These load as one chunk. Metro would move what separate chunks share, such as the chart library,
// into the common chunk, which is loaded at start.
export { ChartsScreen } from '@/components/charts/charts-screen';
export { ExpenseReportScreen } from '@/components/documents/expense-report-screen';
export { SummaryScreen } from '@/components/summary/summary-screen';
