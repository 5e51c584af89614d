import { ENTITLEMENT_WRITE } from '@/db';
import type { Storage } from '@/services/storage';

/**
 * Makes the database sound and complete before it is copied. Text that a full disk has held back is
 * written first, or else this fails. The entitlement can go on waiting, since no backup holds it.
 */
export async function settleStorage({ repairIfDamaged, repository }: Storage): Promise<void> {
  await repairIfDamaged();
  await repository.flush(ENTITLEMENT_WRITE);
}
