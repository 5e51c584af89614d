import type { UseQueryResult } from '@tanstack/react-query';

import {
  addCategory,
  countCategoryExpenses,
  deleteCategory,
  getCategories,
  updateCategory,
} from '@/db';
import type { Category, CategoryFields } from '@/libs/records';

import { useRepository } from './app-context';
import { useRead } from './use-read';
import { useUndoableWrite, useWrite, type UndoableWrite, type Write } from './use-write';

export const useCategories = (): UseQueryResult<Category[]> => useRead(getCategories);

type CategoryWrites = {
  save: Write<[{ id?: string; fields: CategoryFields }]>;
  countExpenses(id: string): Promise<number>;
  remove: UndoableWrite<[id: string, replacementId?: string]>;
};

export function useCategoryWrites(): CategoryWrites {
  const { read } = useRepository();
  return {
    save: useWrite(async (tx, { id, fields }) => {
      await (id ? updateCategory(tx, id, fields) : addCategory(tx, fields));
    }),
    countExpenses: (id) => read(countCategoryExpenses, id),
    remove: useUndoableWrite(deleteCategory),
  };
}
