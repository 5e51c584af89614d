import { Linking } from 'react-native';

import { type Entitlement, BILLING_PERIODS, type BillingPeriod } from '@/libs/premium/premium';
import { PRODUCT_IDS } from '@/libs/premium/products';
import type { NativeStore } from '@/modules/store-billing';

import type { BillingService, Offer, PurchaseResult } from './billing-service';
import { withDeadline } from './deadline';

/** What differs between the App Store and Google Play. */
export type Store = {
  native: NativeStore;
  subscriptionsUrl: string;
  readEntitlement(): Promise<Entitlement>;
  purchase(period: BillingPeriod): Promise<PurchaseResult>;
  /** Fetches the account's purchases afresh, where the store needs telling. */
  sync?(): Promise<'synced' | 'cancelled'>;
};

export function createStoreBilling(store: Store, cached: Entitlement): BillingService {
  let hasBeenPremium = cached.premium;

  async function getPlans(): Promise<Offer[]> {
    const products = await withDeadline(store.native.loadProducts(Object.values(PRODUCT_IDS)));
    return BILLING_PERIODS.map((id) => {
      const product = products.find(({ productId }) => productId === PRODUCT_IDS[id]);
      if (!product) throw new Error(`The store does not offer the ${id} subscription.`);
      const { priceLabel, priceMicros, currency } = product;
      return { id, priceLabel, priceMicros, currency };
    });
  }

  async function ask(confirmNone: boolean): Promise<Entitlement> {
    const answer = await store.readEntitlement();
    // Offline, both stores answer from a copy on the phone, which may be empty or old. So "none"
    // counts only once the store has also answered a request for prices.
    if (!answer.premium && confirmNone) await getPlans();
    hasBeenPremium ||= answer.premium;
    return answer;
  }

  return {
    isTestStore: false,
    getPlans,
    getEntitlement: () => ask(hasBeenPremium),

    async purchase(period) {
      // The sheet has no deadline, so an unreachable store must show itself before it opens.
      await getPlans();
      const result = await store.purchase(period);
      hasBeenPremium ||= result.status === 'purchased';
      return result;
    },

    async restore() {
      if ((await store.sync?.()) === 'cancelled') return 'cancelled';
      const entitlement = await ask(true);
      return entitlement.premium ? entitlement : null;
    },

    async manage() {
      await Linking.openURL(store.subscriptionsUrl);
    },

    onChange(listener) {
      const subscription = store.native.addListener('onChange', () => listener());
      return () => subscription.remove();
    },
  };
}
