import {
  isPremium,
  mayAdd,
  NO_ENTITLEMENT,
  type Entitlement,
  type Perk,
} from '@/libs/premium/premium';
import { StorageError } from '@/libs/storage-error';

import { entitlement } from './schema';
import type { Session } from './session';

export type EntitlementRepository = {
  getEntitlement(): Promise<Entitlement>;
  saveEntitlement(next: Entitlement): Promise<void>;
};

/** Refuses what the free tier lacks. Called inside the write, so no two calls can both slip by. */
export type Gate = (perk: Perk, countUsed?: () => Promise<number>) => Promise<void>;

function entitlementReader({ db }: Session): () => Promise<Entitlement> {
  const { premium, plan, expiresAt, expiryEstimated } = entitlement;
  const cached = db
    .select({ premium, plan, expiresAt, expiryEstimated })
    .from(entitlement)
    .prepare();
  return async () => (await cached.all())[0] ?? NO_ENTITLEMENT;
}

export function premiumGate(session: Session): Gate {
  const readEntitlement = entitlementReader(session);
  return async (perk, countUsed) => {
    const premium = isPremium(await readEntitlement(), new Date());
    if (!mayAdd(perk, premium, premium ? 0 : await countUsed?.())) {
      throw new StorageError('needs-premium', undefined, perk);
    }
  };
}

export function entitlementRepository(session: Session): EntitlementRepository {
  const { db, read, write } = session;
  const readEntitlement = entitlementReader(session);
  return {
    getEntitlement: () => read(readEntitlement),
    saveEntitlement: (next) =>
      write(async () => {
        const row = { ...next, id: 1, lastCheckedAt: new Date().toISOString() };
        await db
          .insert(entitlement)
          .values(row)
          .onConflictDoUpdate({ target: entitlement.id, set: row });
      }),
  };
}
