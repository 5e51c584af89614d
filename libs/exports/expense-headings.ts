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
];

export const isExportHeading = (headings: string[] | null): boolean =>
  EXPENSE_HEADINGS.every((heading, at) => headings?.[at] === heading);
