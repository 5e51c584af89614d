import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useId } from 'react';

import type { Operation } from '@/db';

import { useRepository } from './app-context';

/** Reads what an editor starts from: fresh when it opens, and unchanged while it is open. */
export function useOpeningRead<T>(
  subject: (string | undefined)[],
  query: Operation<[], T>,
): UseQueryResult<T> {
  const repository = useRepository();
  const opening = useId();
  const queryFn = (): Promise<T> => repository.read(query);
  return useQuery({
    queryKey: ['opening', opening, subject],
    queryFn,
    gcTime: 0,
  });
}
