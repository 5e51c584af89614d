import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import type { Category, CategoryFields } from '@/libs/records';

import { useRepository } from './app-context';
import { cached } from './cache';
import { useWrite, type Write } from './use-write';

export function useCategories(): UseQueryResult<Category[]> {
  const { getCategories: queryFn } = useRepository();
  return useQuery({ queryKey: cached.categories, queryFn });
}

type CategoryWrites = {
  save: Write<{ id?: string; fields: CategoryFields }>;
  countExpenses(id: string): Promise<number>;
  remove: Write<{ id: string; replacementId?: string }>;
};

export function useCategoryWrites(): CategoryWrites {
  return {
    save: useWrite(
      async ({ repository }, { id, fields }) => {
        await (id ? repository.updateCategory(id, fields) : repository.addCategory(fields));
      },
      { outdates: [cached.categories] },
    ),
    countExpenses: useRepository().countCategoryExpenses,
    remove: useWrite(
      ({ repository }, { id, replacementId }) => repository.deleteCategory(id, replacementId),
      {
        outdates: [cached.categories, cached.allTrips],
      },
    ),
  };
}
