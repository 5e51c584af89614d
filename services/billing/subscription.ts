import { ENTITLEMENT_WRITE, saveEntitlement, type Repository } from '@/db';
import { createListeners } from '@/libs/listeners';
import { isPremium, standingOf } from '@/libs/premium/premium';
import type { BillingPeriod, Entitlement } from '@/libs/premium/premium';

import type { BillingService, PurchaseResult, RestoreResult } from './billing-service';
import { createBilling } from './create-billing';

export type PremiumStatus = {
  entitlement: Entitlement;
  premium: boolean;
  /** A purchase is waiting for the store's approval. */
  pending: boolean;
};

/** The store's answers. Each counts at once, and is written to the cached entitlement when it can be. */
export type Subscription = Pick<
  BillingService,
  'isTestStore' | 'getPlans' | 'manage' | 'onChange'
> & {
  /** The same object until something in it changes. */
  getStatus(): PremiumStatus;
  onStatus(listener: () => void): () => void;
  /** Ends premium if its time is up. */
  checkExpiry(): void;
  /** Never rejects: if the store cannot be asked, the cached entitlement stands. */
  refresh(): Promise<void>;
  purchase(period: BillingPeriod): Promise<PurchaseResult['status']>;
  restore(): Promise<'restored' | 'none' | 'cancelled'>;
};

export function openSubscription(repository: Repository, cached: Entitlement): Subscription {
  const billing = createBilling(cached);
  const listeners = createListeners();
  let status: PremiumStatus = {
    entitlement: cached,
    premium: isPremium(cached, new Date()),
    pending: false,
  };
  let grants = 0;

  function update(entitlement: Entitlement, pending: boolean): void {
    const premium = isPremium(entitlement, new Date());
    const next = { entitlement, premium, pending: pending && !premium };
    if (JSON.stringify(next) === JSON.stringify(status)) return;
    status = next;
    void listeners.emit();
  }

  async function accept(answer: Entitlement): Promise<void> {
    const entitlement = standingOf(answer, status.entitlement, new Date());
    // Queued first, so that whatever the screens write next finds it. A full disk only delays it.
    const saving = repository.writeEventually(ENTITLEMENT_WRITE, saveEntitlement, entitlement);
    update(entitlement, status.pending);
    await saving.catch(() => undefined);
  }

  function grant(entitlement: Entitlement): Promise<void> {
    grants += 1;
    return accept(entitlement);
  }

  return {
    isTestStore: billing.isTestStore,
    getPlans: () => billing.getPlans(),
    manage: () => billing.manage(),
    onChange: (listener) => billing.onChange(listener),
    getStatus: () => status,
    checkExpiry: () => update(status.entitlement, status.pending),
    onStatus: listeners.add,

    async refresh() {
      const grantsBefore = grants;
      // If the store cannot be asked, it is asked again at the next launch or return.
      const answer = await billing.getEntitlement().catch(() => null);
      // Closing the purchase sheet returns to the app, so an older answer can arrive after a purchase.
      if (answer && grants === grantsBefore) await accept(answer);
    },

    async purchase(period) {
      const result = await billing.purchase(period);
      if (result.status === 'purchased') await grant(result.entitlement);
      if (result.status === 'pending') update(status.entitlement, true);
      return result.status;
    },

    async restore() {
      const answer: RestoreResult = await billing.restore();
      if (answer === 'cancelled') return answer;
      if (answer) await grant(answer);
      return answer ? 'restored' : 'none';
    },
  };
}
