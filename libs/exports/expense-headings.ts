export const EXPENSE_HEADINGS = [
  'Date',
  'Amount',
  'Currency',
  'Refund',
  'Category',
  'Description',
  'Plan',
  'Plan day',
  'Last day',
  'Net amount',
];

/** The second release wrote no Net amount. */
export const isExportHeading = (headings: string[] | null): boolean =>
  EXPENSE_HEADINGS.slice(0, -1).every((heading, at) => headings?.[at] === heading);
