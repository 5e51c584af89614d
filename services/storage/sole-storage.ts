// Android can mount the app anew while the last one is still closing, and the database takes only
// one connection. So opening, closing and work on the closed files all wait their turn.
import { createQueue } from '@/libs/queue';

import { openStorage, type Storage } from './open';

const inTurn = createQueue();
let opened: Storage | undefined;

async function closeOpened(): Promise<void> {
  const storage = opened;
  opened = undefined;
  await storage?.close().catch(() => undefined);
}

export function whileClosed<T>(work: () => Promise<T>): Promise<T> {
  return inTurn(() => closeOpened().then(work));
}

/** Opens the storage in place of any that is open. `release` closes it, unless another has. */
export function acquireStorage(): { opening: Promise<Storage>; release(): void } {
  let own: Storage | undefined;
  return {
    opening: whileClosed(async () => (own = opened = await openStorage())),
    release: () => void inTurn(async () => (opened === own ? closeOpened() : undefined)),
  };
}
