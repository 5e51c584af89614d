import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import {
  addCategory,
  countCategoryExpenses,
  deleteCategory,
  getCategories,
  updateCategory,
} from '@/db';
import type { Category, CategoryFields } from '@/libs/records';

import { useRepository } from './app-context';
import { readOptions } from './use-read';
import { useUndoableWrite, useWrite, type UndoableWrite, type Write } from './use-write';

/** With their stored names. A screen that shows them uses `useShownCategories`. */
export function useCategories(
  select?: (all: Category[]) => Category[],
): UseQueryResult<Category[]> {
  return useQuery({ ...readOptions(useRepository(), getCategories, []), select });
}

export function useCountCategoryExpenses(): (id: string) => Promise<number> {
  const { read } = useRepository();
  return (id) => read(countCategoryExpenses, id);
}

type CategoryWrites = {
  save: Write<[{ id?: string; fields: CategoryFields }]>;
  remove: UndoableWrite<[id: string, replacementId?: string]>;
};

export function useCategoryWrites(): CategoryWrites {
  return {
    save: useWrite(async (tx, { id, fields }) => {
      await (id ? updateCategory(tx, id, fields) : addCategory(tx, fields));
    }),
    remove: useUndoableWrite(deleteCategory),
  };
}
