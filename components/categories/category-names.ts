// A default category is stored under its English name, and shown in the app's language until it is
// renamed.
import type { UseQueryResult } from '@tanstack/react-query';

import { useCategories } from '@/hooks/use-categories';
import { fileWords } from '@/libs/file-words';
import type { Category } from '@/libs/records';

/** The shown names, by stored name. */
export const defaultCategoryNames = (): Record<string, string> => fileWords('categories');

export function categoryLabel({ name, isDefault }: Pick<Category, 'name' | 'isDefault'>): string {
  const shown = isDefault && Object.entries(defaultCategoryNames()).find(([key]) => key === name);
  return shown ? shown[1] : name;
}

export const withShownName = (each: Category): Category => ({ ...each, name: categoryLabel(each) });

const withShownNames = (categories: Category[]): Category[] => categories.map(withShownName);

/** The categories with each `name` as it is shown. */
export const useShownCategories = (): UseQueryResult<Category[]> => useCategories(withShownNames);
