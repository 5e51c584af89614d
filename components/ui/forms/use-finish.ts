import type { Href } from 'expo-router';
import { useLayoutEffect, useRef, useState } from 'react';
import { Keyboard } from 'react-native';

import { useGoBack } from '@/components/ui/navigation/navigation';
import { useOpenPaywall } from '@/hooks/use-premium';
import { toAppError, type AppError } from '@/libs/app-error';

/** How a write ends: by going back (nothing), by staying (`false`), or by navigating itself. */
export type Outcome = void | false | (() => void);

export type Finish = {
  /** Runs a write that ends the sheet, such as Save or Delete. Only one runs at a time. */
  finishWith(write: () => Promise<Outcome>): void;
  /** Why the last write failed, until one succeeds. */
  failure: AppError | null;
  cancel(): void;
  /** True once a write has succeeded, when there is nothing left to lose. */
  isFinished(): boolean;
};

/** Closes a sheet once its write is on disk. A refused limit opens the paywall, and buying tries again. */
export function useFinish(parent: Href): Finish {
  const callbacks = { goBack: useGoBack(parent), openPaywall: useOpenPaywall() };
  const latest = useRef(callbacks);
  useLayoutEffect(() => {
    latest.current = callbacks;
  });
  const stage = useRef<'editing' | 'writing' | 'finished'>('editing');
  const [failure, setFailure] = useState<AppError | null>(null);

  function cancel(): void {
    latest.current.goBack();
  }

  function finishWith(write: () => Promise<Outcome>): void {
    if (stage.current !== 'editing') return;
    stage.current = 'writing';
    write()
      .catch(async (error: unknown) => {
        const { perk } = toAppError(error);
        if (!perk) throw error;
        return (await latest.current.openPaywall(perk)) && write();
      })
      .then(
        (outcome) => {
          if (outcome === false) {
            stage.current = 'editing';
            setFailure(null);
          } else {
            stage.current = 'finished';
            Keyboard.dismiss();
            (outcome ?? cancel)();
          }
        },
        (error: unknown) => {
          stage.current = 'editing';
          setFailure(toAppError(error));
        },
      );
  }

  return { finishWith, failure, cancel, isFinished: () => stage.current === 'finished' };
}
