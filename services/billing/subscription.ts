import type { Repository } from '@/db';
import type { Entitlement, BillingPeriod } from '@/libs/premium/premium';

import { createBilling, type BillingService, type PurchaseResult } from '@/services/billing';

/** The store, with each of its answers written to the cached entitlement. */
export type Subscription = Pick<
  BillingService,
  'isTestStore' | 'getPlans' | 'manage' | 'onChange'
> & {
  /** Never rejects: if the store cannot be asked, the cached entitlement stands. */
  refresh(): Promise<void>;
  purchase(planId: BillingPeriod): Promise<PurchaseResult['status']>;
  /** Says whether the store knew of a subscription. */
  restore(): Promise<boolean>;
};

export function openSubscription(repository: Repository, cached: Entitlement): Subscription {
  const billing = createBilling(cached);
  let grants = 0;

  function grant(entitlement: Entitlement): Promise<void> {
    grants += 1;
    return repository.saveEntitlement(entitlement);
  }

  return {
    isTestStore: billing.isTestStore,
    getPlans: () => billing.getPlans(),
    manage: () => billing.manage(),
    onChange: (listener) => billing.onChange(listener),

    async refresh() {
      const grantsBefore = grants;
      try {
        const entitlement = await billing.getEntitlement();
        // An answer that set out before a purchase must not take it away.
        if (grants === grantsBefore) await repository.saveEntitlement(entitlement);
      } catch {
        // Asked again at the next launch or return.
      }
    },

    async purchase(planId) {
      const result = await billing.purchase(planId);
      if (result.status === 'purchased') await grant(result.entitlement);
      return result.status;
    },

    async restore() {
      const entitlement = await billing.restore();
      if (entitlement) await grant(entitlement);
      return entitlement !== null;
    },
  };
}
