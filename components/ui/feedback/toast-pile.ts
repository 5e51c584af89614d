import { useId, useLayoutEffect, useSyncExternalStore } from 'react';

import { useCramped, useShortScreen } from '@/components/ui/theme';
import { createListeners } from '@/libs/listeners';

/** The newest is first. */
let pile: string[] = [];
const changes = createListeners();

function setPile(ids: string[]): void {
  pile = ids;
  void changes.emit();
}

/** Only as many toasts show as leave the screen usable. An older one returns when a newer one goes. */
export function usePlaceInPile(piles = false): 'shown' | 'next' | 'hidden' {
  const id = useId();
  const short = useShortScreen();
  const room = useCramped() ? 1 : short ? 2 : 3;
  useLayoutEffect(() => {
    if (!piles) return;
    setPile([id, ...pile]);
    return () => setPile(pile.filter((each) => each !== id));
  }, [id, piles]);
  const newer = useSyncExternalStore(changes.add, () => pile.indexOf(id));
  return newer < room ? 'shown' : newer === room ? 'next' : 'hidden';
}
