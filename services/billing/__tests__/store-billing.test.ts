import { Linking, Platform } from 'react-native';

import { getEntitlement } from '@/db';
import { NO_ENTITLEMENT } from '@/libs/premium/premium';
import { PRODUCT_IDS } from '@/libs/premium/products';
import { createBilling } from '@/services/billing';
import { openSubscription } from '@/services/billing/subscription';
import { device, openTestStorage } from '@/testing/storage';

import { fakeAppStore, fakePlayStore } from './fake-stores';

let mockNative;
jest.mock('expo', () => ({ requireNativeModule: (name) => mockNative[name] }));
jest.mock('expo-image', () => jest.requireActual('@/testing/fakes/expo-image'));

const never = () => new Promise(() => {});
let store;
let billing;

function launchRelease(os) {
  jest.useFakeTimers({ now: new Date('2027-03-10T12:00:00Z') });
  jest.replaceProperty(globalThis, '__DEV__', false);
  jest.replaceProperty(Platform, 'OS', os);
  store = os === 'ios' ? fakeAppStore() : fakePlayStore();
  mockNative = { [os === 'ios' ? 'AppStoreBilling' : 'PlayBilling']: store };
  billing = createBilling(NO_ENTITLEMENT);
}

async function subscriber() {
  const { repository } = await openTestStorage({ premium: false });
  return { repository, ...openSubscription(repository, NO_ENTITLEMENT) };
}

async function expectToGiveUp(answer) {
  const rejected = expect(answer).rejects.toThrow('did not answer');
  await jest.advanceTimersByTimeAsync(120_000);
  await rejected;
}

afterEach(() => {
  jest.restoreAllMocks();
  jest.useRealTimers();
});

describe.each([
  ['ios', 'currentEntitlements', 'apps.apple.com'],
  ['android', 'queryPurchases', 'play.google.com'],
])('on %s', (os, query, host) => {
  beforeEach(() => launchRelease(os));

  test("the plans carry the store's prices", async () => {
    expect(billing.isTestStore).toBe(false);
    expect(await billing.getPlans()).toEqual([
      { id: 'weekly', priceLabel: '1,99 €', priceMicros: 1_990_000, currency: 'EUR' },
      { id: 'yearly', priceLabel: '19,99 €', priceMicros: 19_990_000, currency: 'EUR' },
    ]);
    store.offered = [PRODUCT_IDS.weekly];
    await expect(billing.getPlans()).rejects.toThrow('yearly');
  });

  test('a purchase gives premium, which a new install restores', async () => {
    expect(await billing.restore()).toBeNull();
    const { entitlement } = await billing.purchase('yearly');
    expect(entitlement).toMatchObject({ plan: 'yearly', expiryEstimated: os === 'android' });
    expect(await createBilling(NO_ENTITLEMENT).restore()).toEqual(entitlement);
  });

  test('a cancelled or declined purchase gives nothing', async () => {
    store.sheet = 'cancel';
    expect(await billing.purchase('weekly')).toEqual({ status: 'cancelled' });
    store.sheet = 'decline';
    await expect(billing.purchase('weekly')).rejects.toThrow();
    expect(await billing.getEntitlement()).toEqual(NO_ENTITLEMENT);
  });

  test('a pending purchase gives premium once it goes through', async () => {
    const changed = jest.fn();
    const stop = billing.onChange(changed);
    store.sheet = 'wait';
    expect(await billing.purchase('weekly')).toEqual({ status: 'pending' });
    expect(await billing.getEntitlement()).toEqual(NO_ENTITLEMENT);
    store.approve();
    expect((await billing.getEntitlement()).plan).toBe('weekly');
    stop();
    store.announce();
    expect(changed.mock.calls).toEqual([[]]);
  });

  test('a refund ends premium', async () => {
    await billing.purchase('yearly');
    store.refund();
    expect(await billing.getEntitlement()).toEqual(NO_ENTITLEMENT);
  });

  test('an upgrade leaves one subscription', async () => {
    await billing.purchase('weekly');
    expect((await billing.purchase('yearly')).entitlement.plan).toBe('yearly');
    expect(store.owned).toHaveLength(1);
  });

  test('offline, the store can confirm premium but not take it away', async () => {
    const { entitlement } = await billing.purchase('yearly');
    store.online = false;
    expect(await billing.getEntitlement()).toEqual(entitlement);
    store.owned = [];
    await expect(billing.getEntitlement()).rejects.toThrow('offline');
    await expect(createBilling(entitlement).getEntitlement()).rejects.toThrow('offline');
  });

  test('offline, a free user stays free and can neither buy nor restore', async () => {
    store.online = false;
    expect(await billing.getEntitlement()).toEqual(NO_ENTITLEMENT);
    await expect(billing.purchase('weekly')).rejects.toThrow('offline');
    await expect(billing.restore()).rejects.toThrow('offline');
  });

  test('a store that never answers ends in a rejection', async () => {
    Object.assign(store, { loadProducts: never, sync: never, [query]: never });
    await expectToGiveUp(billing.getPlans());
    await expectToGiveUp(billing.getEntitlement());
    await expectToGiveUp(billing.restore());
    await expectToGiveUp(billing.purchase('weekly'));
  });

  test('the user may stay in the purchase sheet for an hour', async () => {
    store.sheet = new Promise((resolve) => setTimeout(() => resolve('pay'), 3_600_000));
    const result = billing.purchase('weekly');
    await jest.advanceTimersByTimeAsync(3_600_000);
    expect((await result).status).toBe('purchased');
  });

  test.each(['purchase', 'restore'])('a check from before a %s does not undo it', async (call) => {
    const subscription = await subscriber();
    if (call === 'restore') await billing.purchase('yearly');
    let answer;
    jest.spyOn(store, query).mockReturnValueOnce(new Promise((resolve) => (answer = resolve)));
    const check = subscription.refresh();
    await subscription[call]('yearly');
    answer([]);
    await check;
    expect(subscription.getStatus().premium).toBe(true);
    expect((await subscription.repository.read(getEntitlement)).plan).toBe('yearly');
  });

  test('a purchase on a full disk counts at once, and is saved when there is room', async () => {
    const { repository, purchase, getStatus } = await subscriber();
    device.onStep = (_, step) => (step === 'COMMIT' ? 'full' : undefined);
    expect(await purchase('weekly')).toBe('purchased');
    expect(getStatus().premium).toBe(true);
    expect(await repository.read(getEntitlement)).toEqual(NO_ENTITLEMENT);
    device.onStep = null;
    expect(await repository.write(getEntitlement)).toEqual(getStatus().entitlement);
  });

  test('a subscription is pending, then active, then known to have ended', async () => {
    const { purchase, refresh, getStatus } = await subscriber();
    store.sheet = 'wait';
    await purchase('weekly');
    await refresh();
    expect(getStatus()).toMatchObject({ premium: false, pending: true });
    store.approve();
    await refresh();
    expect(getStatus()).toMatchObject({ premium: true, pending: false });
    store.refund();
    await refresh();
    expect(getStatus()).toMatchObject({
      premium: false,
      entitlement: { premium: false, plan: 'weekly', expiresAt: '2027-03-10T12:00:00.000Z' },
    });
  });

  test("managing opens the store's page", async () => {
    const open = jest.spyOn(Linking, 'openURL').mockResolvedValue(true);
    await billing.manage();
    expect(open).toHaveBeenLastCalledWith(expect.stringContaining(host));
  });
});

describe('the App Store', () => {
  beforeEach(() => launchRelease('ios'));

  test('asks for a sign-in only on restore', async () => {
    await billing.purchase('weekly');
    await billing.getEntitlement();
    expect(store.sync).not.toHaveBeenCalled();
    await billing.restore();
    expect(store.sync).toHaveBeenCalledTimes(1);
  });

  test('a cancelled sign-in is no failure, and changes nothing', async () => {
    const { restore, getStatus } = await subscriber();
    store.sheet = 'cancel';
    expect(await restore()).toBe('cancelled');
    expect(getStatus().entitlement).toEqual(NO_ENTITLEMENT);
  });

  test('an unverified transaction gives nothing and leaves the cache alone', async () => {
    const transaction = { productId: PRODUCT_IDS.yearly, verified: false };
    store.purchase = async () => ({ outcome: 'success', transaction });
    store.owned = [transaction];
    await expect(billing.purchase('yearly')).rejects.toThrow('confirm');
    await expect(billing.getEntitlement()).rejects.toThrow('confirm');
  });
});

describe('Google Play', () => {
  beforeEach(() => launchRelease('android'));

  async function buyUnacknowledged(plan, failure = () => Promise.reject(new Error('lost'))) {
    jest.spyOn(store, 'acknowledge').mockImplementationOnce(failure);
    expect((await billing.purchase(plan)).status).toBe('purchased');
    expect(store.owned[0].acknowledged).toBe(false);
  }

  test('a purchase is acknowledged', async () => {
    await billing.purchase('weekly');
    expect(store.owned[0].acknowledged).toBe(true);
  });

  test('an acknowledgement that hangs delays nothing, and the next check repeats it', async () => {
    await buyUnacknowledged('weekly', never);
    await billing.getEntitlement();
    expect(store.owned[0].acknowledged).toBe(true);
  });

  test('an unacknowledged plan can still be changed', async () => {
    await buyUnacknowledged('weekly');
    expect((await billing.purchase('yearly')).entitlement.plan).toBe('yearly');
  });

  test('a move to weekly keeps the paid year', async () => {
    await billing.purchase('yearly');
    expect((await billing.purchase('weekly')).entitlement.plan).toBe('yearly');
    expect(store.owned).toHaveLength(1);
  });

  test('buying an owned plan gives it back, unless it is suspended', async () => {
    const first = await billing.purchase('yearly');
    expect(await billing.purchase('yearly')).toEqual(first);
    store.owned[0].suspended = true;
    await expect(billing.purchase('yearly')).rejects.toThrow('confirm');
    expect(await billing.getEntitlement()).toEqual(NO_ENTITLEMENT);
  });
});
