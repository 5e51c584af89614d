import { keyOfWord } from '@/libs/file-words';
import type { OfferedExpense } from '@/libs/imports/offers';
import { nameKey } from '@/libs/text/text';

/** More than this means that the wrong column was taken for the category. */
export const MAX_NEW_CATEGORIES = 100;

/** Finds the category of a name, or else the default one that has that name in some language. */
export function categoryFinder<Named extends { name: string }>(
  categories: Named[],
): (name: string) => Named | undefined {
  // The first release let in names that are the same by today's rule, so an exact one comes first.
  const exact = new Map(categories.map((each) => [each.name, each]));
  const alike = new Map(categories.map((each) => [nameKey(each.name), each]));
  return (name) =>
    exact.get(name) ?? alike.get(nameKey(name)) ?? exact.get(keyOfWord('categories', name) ?? '');
}

/** The categories that adding would make, each as it is first spelt. */
export function newCategoriesOf(
  expenses: OfferedExpense[],
  existing: { name: string }[],
): string[] {
  const find = categoryFinder(existing);
  const seen = new Set<string>();
  return [...new Set(expenses.map(({ category }) => category))].filter(
    (name) => !find(name) && !seen.has(nameKey(name)) && seen.add(nameKey(name)),
  );
}
