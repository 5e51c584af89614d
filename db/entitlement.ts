import {
  isPremium,
  mayAdd,
  NO_ENTITLEMENT,
  type Entitlement,
  type Perk,
} from '@/libs/premium/premium';
import { AppError } from '@/libs/app-error';

import { prepared } from './helpers';
import { entitlement } from './schema';
import type { Transaction } from './session';

/** The key under which a write of the entitlement waits for room on the disk. */
export const ENTITLEMENT_WRITE = 'entitlement';

const cached = prepared((tx) => {
  const { premium, plan, expiresAt, expiryEstimated } = entitlement;
  return tx.select({ premium, plan, expiresAt, expiryEstimated }).from(entitlement).prepare();
});

export async function getEntitlement(tx: Transaction): Promise<Entitlement> {
  return (await cached(tx).all())[0] ?? NO_ENTITLEMENT;
}

export async function saveEntitlement(tx: Transaction, next: Entitlement): Promise<void> {
  const row = { ...next, id: 1, lastCheckedAt: new Date().toISOString() };
  await tx.insert(entitlement).values(row).onConflictDoUpdate({ target: entitlement.id, set: row });
}

/**
 * Refuses one more of what the free tier limits, where `countUsed` already exist. It is called inside
 * the write, so no two calls can both slip by.
 */
export async function requireRoomFor(
  tx: Transaction,
  perk: Perk,
  countUsed?: () => Promise<number>,
): Promise<void> {
  const premium = isPremium(await getEntitlement(tx), new Date());
  if (!mayAdd(perk, premium, premium ? 0 : await countUsed?.())) {
    throw new AppError('needs-premium', { perk });
  }
}
