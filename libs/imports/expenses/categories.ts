import type { OfferedExpense } from '@/libs/imports/offers';
import { nameKey } from '@/libs/text/text';

/** More than this means that the wrong column was taken for the category. */
export const MAX_NEW_CATEGORIES = 100;

/** The categories that adding would make, each as it is first spelt. */
export function newCategoriesOf(
  expenses: OfferedExpense[],
  existing: { name: string }[],
): string[] {
  const known = new Set(existing.map(({ name }) => nameKey(name)));
  return [...new Set(expenses.map(({ category }) => category))].filter(
    (name) => !known.has(nameKey(name)) && known.add(nameKey(name)),
  );
}
