// A read names no tables and no key: both follow from the query that it runs.
import { useQuery, type QueryKey, type UseQueryResult } from '@tanstack/react-query';
import { createContext, use } from 'react';

import type { Operation, Repository } from '@/db';

import { useRepository } from './app-context';
import type { ReadMeta } from './cache';

export type ReadOptions<Result> = {
  queryKey: QueryKey;
  queryFn(): Promise<Result>;
  meta: ReadMeta;
};

// A function's name does not survive minifying, so each query gets a number.
const numbers = new Map<Operation, number>();

/**
 * The options of a cached read, for prefetching and for Query's other hooks. `query` must be defined
 * at the top of a module.
 */
export function readOptions<A extends unknown[], R>(
  repository: Repository,
  query: Operation<A, R>,
  args: NoInfer<A>,
): ReadOptions<R> {
  if (!numbers.has(query)) numbers.set(query, numbers.size);
  return {
    queryKey: [numbers.get(query), ...args],
    queryFn: () => repository.read(query, ...args),
    meta: { query },
  };
}

/** For a query of one trip. A write to another trip does not invalidate it. */
export function tripReadOptions<A extends unknown[], R>(
  repository: Repository,
  query: Operation<[tripId: string, ...A], R>,
  tripId: string,
  ...args: A
): ReadOptions<R> {
  return { ...readOptions(repository, query, [tripId, ...args]), meta: { query, tripId } };
}

/** A screen that can be out of sight provides this, so that a write does not wait for its reads. */
export const IsHiddenContext = createContext<ReadMeta['isHidden']>(undefined);

/** Returns the call that marks a read's options as those of the calling screen. */
export function useScreenOptions(): <R>(options: ReadOptions<R>) => ReadOptions<R> {
  const isHidden = use(IsHiddenContext);
  return (options) => ({ ...options, meta: { ...options.meta, isHidden } });
}

export function useRead<A extends unknown[], R>(
  query: Operation<A, R>,
  ...args: A
): UseQueryResult<R> {
  return useQuery(readOptions(useRepository(), query, args));
}

export function useTripRead<A extends unknown[], R>(
  query: Operation<[tripId: string, ...A], R>,
  tripId: string,
  ...args: A
): UseQueryResult<R> {
  const onScreen = useScreenOptions();
  return useQuery(onScreen(tripReadOptions(useRepository(), query, tripId, ...args)));
}
