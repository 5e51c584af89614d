import { useQuery, useQueryClient } from '@tanstack/react-query';
import { useEffect, useEffectEvent } from 'react';

import type { OnProgress } from '@/libs/steps';
import { checkStored, type CheckedBackup } from '@/services/backup';
import { listSetAside, removeSetAside, rescueSetAside, type Rescued } from '@/services/storage';

import { useRepository } from './app-context';
import { useLongWork } from './use-long-work';

export type { Rescued };

const SET_ASIDE = ['set-aside'];

type SetAside = {
  /** Of the damaged databases on this phone, oldest first. */
  numbers: number[];
  /** `label` is shown while it is read. */
  read(number: number, label: string): Promise<Rescued | null>;
  /** Readies what was read for a restore. */
  check(rescued: Rescued, onProgress: OnProgress): Promise<CheckedBackup>;
  remove(number: number): Promise<void>;
};

function check({ snapshot, readCover }: Rescued, onProgress: OnProgress): Promise<CheckedBackup> {
  const edits = snapshot.trips.map(({ updatedAt }) => updatedAt).sort();
  const savedAt = edits.at(-1) ?? new Date().toISOString();
  return checkStored({ savedAt, snapshot, partial: false }, readCover, onProgress);
}

export function useSetAside(): SetAside {
  const repository = useRepository();
  const cache = useQueryClient();
  const withProgress = useLongWork();
  const { data } = useQuery({ queryKey: SET_ASIDE, queryFn: listSetAside, gcTime: 0 });
  const listAgain = (): Promise<void> => cache.invalidateQueries({ queryKey: SET_ASIDE });

  // A repair sets one aside.
  const onNewData = useEffectEvent(listAgain);
  useEffect(
    () => repository.onWrite(({ everything }) => (everything ? onNewData() : undefined)),
    [repository],
  );

  return {
    numbers: data ?? [],
    read: (number, label) =>
      withProgress(label, (onProgress) => onProgress(1).then(() => rescueSetAside(number))),
    check,
    remove: (number) => removeSetAside((each) => each === number).finally(listAgain),
  };
}
