// Stand-ins for the two native modules, following the stores' documented behaviour.
import { PRODUCT_IDS } from '@/libs/premium/products';

const DAY = 86_400_000;
const PRICES = {
  [PRODUCT_IDS.weekly]: { priceLabel: '1,99 €', priceMicros: 1_990_000, currency: 'EUR' },
  [PRODUCT_IDS.yearly]: { priceLabel: '19,99 €', priceMicros: 19_990_000, currency: 'EUR' },
};

/** `sheet` is what the user does in the purchase sheet, or a promise of it. */
function fakeStore() {
  const listeners = new Set();
  const store = {
    online: true,
    offered: Object.keys(PRICES),
    sheet: 'pay',
    owned: [],
    requireNetwork() {
      if (!store.online) throw new Error('offline');
    },
    async loadProducts(ids) {
      store.requireNetwork();
      return store.offered
        .filter((id) => ids.includes(id))
        .map((productId) => ({ productId, ...PRICES[productId] }))
        .reverse();
    },
    addListener(_, listener) {
      listeners.add(listener);
      return { remove: () => listeners.delete(listener) };
    },
    refund() {
      store.owned = [];
      store.announce();
    },
    announce: () => listeners.forEach((listener) => listener({})),
  };
  return store;
}

export function fakeAppStore() {
  const store = fakeStore();
  const sell = (productId) => {
    const days = productId === PRODUCT_IDS.weekly ? 7 : 365;
    const expiresAt = Date.now() + days * DAY;
    store.owned = [{ productId, verified: true, renewalKnown: true, expiresAt }];
    return store.owned[0];
  };
  return Object.assign(store, {
    currentEntitlements: async () => store.owned,
    sync: jest.fn(async () => {
      store.requireNetwork();
      return store.sheet === 'cancel' ? 'cancelled' : 'synced';
    }),
    async purchase(productId) {
      const choice = await store.sheet;
      if (choice === 'decline') throw new Error('declined');
      if (choice === 'cancel') return { outcome: 'cancelled' };
      if (choice === 'pay') return { outcome: 'success', transaction: sell(productId) };
      store.approve = () => {
        sell(productId);
        store.announce();
      };
      return { outcome: 'pending' };
    },
  });
}

export function fakePlayStore() {
  const store = fakeStore();
  const refuse = (outcome) => ({ outcome, purchases: [] });
  let sold = 0;
  return Object.assign(store, {
    queryPurchases: async () => store.owned.map((purchase) => ({ ...purchase })),
    async acknowledge(token) {
      store.requireNetwork();
      const purchase = store.owned.find((owned) => owned.token === token);
      if (purchase.state !== 'purchased') throw new Error('not paid for');
      purchase.acknowledged = true;
    },
    async purchase(productId, oldProductId, oldToken, deferred) {
      if (store.owned.some(({ productIds }) => productIds[0] === productId)) return refuse('owned');
      const old = store.owned.find(({ token }) => token === oldToken);
      if (old && (!old.acknowledged || old.productIds[0] !== oldProductId)) return refuse('failed');
      const choice = await store.sheet;
      if (choice === 'decline') return refuse('failed');
      if (choice === 'cancel') return refuse('cancelled');
      const purchase = {
        productIds: [deferred ? oldProductId : productId],
        token: `token-${(sold += 1)}`,
        state: choice === 'pay' ? 'purchased' : 'pending',
        purchasedAt: Date.now(),
        acknowledged: false,
        suspended: false,
      };
      store.owned = [...store.owned.filter((owned) => owned !== old), purchase];
      store.approve = () => {
        purchase.state = 'purchased';
        store.announce();
      };
      return { outcome: 'success', purchases: [{ ...purchase }] };
    },
  });
}
