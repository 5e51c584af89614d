import { appleEntitlement } from '@/libs/premium/app-store';
import { PRODUCT_IDS } from '@/libs/premium/products';
import type { AppStoreBilling } from '@/modules/store-billing';

import { withDeadline } from './deadline';
import type { Store } from './store-billing';

// Syncing asks for the Apple Account's password.
const SIGN_IN_DEADLINE_MS = 120_000;

export function appStore(native: AppStoreBilling): Store {
  return {
    native,
    subscriptionsUrl: 'https://apps.apple.com/account/subscriptions',
    sync: () => withDeadline(native.sync(), SIGN_IN_DEADLINE_MS),

    async readEntitlement() {
      const transactions = await withDeadline(native.currentEntitlements());
      const entitlement = appleEntitlement(transactions, new Date());
      if (!entitlement) throw new Error('The App Store could not confirm the subscription.');
      return entitlement;
    },

    async purchase(period) {
      const answer = await native.purchase(PRODUCT_IDS[period]);
      if (answer.outcome === 'cancelled') return { status: 'cancelled' };
      if (answer.outcome === 'pending') return { status: 'pending' };
      const transactions = answer.outcome === 'success' ? [answer.transaction] : [];
      const entitlement = appleEntitlement(transactions, new Date());
      if (!entitlement?.premium) throw new Error('The App Store did not confirm the purchase.');
      return { status: 'purchased', entitlement };
    },
  };
}
