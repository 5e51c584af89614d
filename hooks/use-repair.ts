import { atom, useStore } from 'jotai';
import { useEffect, useEffectEvent } from 'react';

import type { RepairOutcome } from '@/libs/repair/outcome';
import { readRepairOutcome, removeRepairOutcome, type DamageEvent } from '@/services/storage';

import { useOpenApp } from './app-context';

export { setPlaceholderNames } from '@/services/storage';

/** Whether the traveller started the repair in order to restore a backup. */
const restoreRequested = atom(false);

/** `consume` says whether a restore was requested, and clears the request. */
export function useRestoreAfterRepair(): { request(): void; consume(): boolean } {
  const atoms = useStore();
  return {
    request: () => atoms.set(restoreRequested, true),
    consume() {
      const requested = atoms.get(restoreRequested);
      atoms.set(restoreRequested, false);
      return requested;
    },
  };
}

type Repair = {
  repair(): Promise<void>;
  /** The outcome of the last repair, until `forgetOutcome`. */
  readOutcome(): Promise<RepairOutcome | null>;
  forgetOutcome(): Promise<void>;
};

export function useRepair(): Repair {
  const { storage } = useOpenApp();
  return {
    repair: () => storage.repairIfDamaged({ silently: true }),
    readOutcome: () => readRepairOutcome(storage.repository),
    forgetOutcome: () => removeRepairOutcome(storage.repository),
  };
}

/** `repaired` follows a repair that a backup or a restore has made by itself. */
export function useDamageEvents(listener: (event: DamageEvent) => void): void {
  const { storage } = useOpenApp();
  const notify = useEffectEvent(listener);
  useEffect(() => storage.onDamage((event) => notify(event)), [storage]);
}
