import { atom, useStore } from 'jotai';
import { useEffect, useEffectEvent } from 'react';

import type { RepairReport } from '@/libs/repair/report';
import { readRepairReport, removeRepairReport } from '@/services/storage';

import { useOpenApp } from './app-context';

/** Whether the traveller came to a repair by asking to restore a backup. */
const restoreWish = atom(false);

export function useRestoreWish(): { make(): void; take(): boolean } {
  const atoms = useStore();
  return {
    make: () => atoms.set(restoreWish, true),
    take() {
      const made = atoms.get(restoreWish);
      atoms.set(restoreWish, false);
      return made;
    },
  };
}

type Repair = {
  repair(): Promise<void>;
  /** What the last repair could not save, until `forgetReport`. */
  readReport(): Promise<RepairReport | null>;
  forgetReport(): Promise<void>;
};

export function useRepair(): Repair {
  const { storage } = useOpenApp();
  return {
    repair: () => storage.repairIfDamaged({ silently: true }),
    readReport: () => readRepairReport(storage.repository),
    forgetReport: () => removeRepairReport(storage.repository),
  };
}

/** `repaired` is heard for a repair that a backup or a restore has made on its way. */
export function useDamageEvents(listener: (event: 'found' | 'repaired') => void): void {
  const { storage } = useOpenApp();
  const notify = useEffectEvent(listener);
  useEffect(() => storage.onDamage((event) => notify(event)), [storage]);
}
