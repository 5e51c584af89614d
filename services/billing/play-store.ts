import {
  awaitsPayment,
  subscriptionChange,
  playEntitlement,
  tokensToAcknowledge,
} from '@/libs/premium/play-store';
import { PRODUCT_IDS } from '@/libs/premium/products';
import type { PlayBilling, PlayPurchase } from '@/modules/store-billing';

import { withDeadline } from './deadline';
import type { Store } from './store-billing';

export function playStore(native: PlayBilling): Store {
  /** Never rejects: the user has paid either way, and the next query tries again. */
  async function acknowledge(purchases: PlayPurchase[]): Promise<void> {
    const tokens = tokensToAcknowledge(purchases);
    await Promise.allSettled(tokens.map((token) => withDeadline(native.acknowledge(token))));
  }

  const query = (): Promise<PlayPurchase[]> => withDeadline(native.queryPurchases());

  return {
    native,
    subscriptionsUrl: 'https://play.google.com/store/account/subscriptions',

    async readEntitlement() {
      const purchases = await query();
      void acknowledge(purchases);
      return playEntitlement(purchases, new Date());
    },

    async purchase(period) {
      const owned = await query();
      // Play refuses to replace an unacknowledged subscription.
      await acknowledge(owned);
      const change = subscriptionChange(owned, period);
      const answer = await native.purchase(
        PRODUCT_IDS[period],
        change?.oldProductId ?? null,
        change?.oldToken ?? null,
        change?.deferred ?? false,
      );
      if (answer.outcome === 'cancelled') return { status: 'cancelled' };
      if (answer.outcome === 'failed') throw new Error('Google Play refused the purchase.');

      // No purchase comes with "already owned", and a deferred change may bring none.
      const purchases = answer.purchases.length > 0 ? answer.purchases : await query();
      void acknowledge(purchases);
      if (awaitsPayment(purchases)) return { status: 'pending' };
      const entitlement = playEntitlement(purchases, new Date());
      if (!entitlement.premium) throw new Error('Google Play did not confirm the purchase.');
      return { status: 'purchased', entitlement };
    },
  };
}
