import { NO_ENTITLEMENT } from '@/libs/premium/premium';
import { createBilling } from '@/services/billing';

const YEARLY = {
  premium: true,
  plan: 'yearly',
  expiresAt: '2028-03-10T12:00:00.000Z',
  expiryEstimated: false,
};

beforeEach(() => jest.useFakeTimers({ now: new Date('2027-03-10T12:00:00Z') }));
afterEach(() => {
  globalThis.testStoreMode = undefined;
  jest.useRealTimers();
});

test('development gets the test store, which sells and restores a plan', async () => {
  const billing = createBilling(NO_ENTITLEMENT);
  expect(billing.isTestStore).toBe(true);
  expect((await billing.getPlans()).map(({ id }) => id)).toEqual(['weekly', 'yearly']);
  expect(await billing.restore()).toBeNull();
  expect(await billing.purchase('yearly')).toEqual({ status: 'purchased', entitlement: YEARLY });
  expect(await billing.restore()).toEqual(YEARLY);
});

test('it starts from the cached entitlement and lapses at its expiry', async () => {
  const billing = createBilling(YEARLY);
  expect(await billing.getEntitlement()).toEqual(YEARLY);
  jest.setSystemTime(new Date(YEARLY.expiresAt));
  expect(await billing.getEntitlement()).toEqual(NO_ENTITLEMENT);
});

test('a cancelled or refused purchase gives nothing', async () => {
  const billing = createBilling(NO_ENTITLEMENT);
  globalThis.testStoreMode = 'cancel';
  expect(await billing.purchase('weekly')).toEqual({ status: 'cancelled' });
  globalThis.testStoreMode = 'fail';
  await expect(billing.purchase('weekly')).rejects.toThrow('refused');
  await expect(billing.restore()).rejects.toThrow('refused');
  expect(await billing.getEntitlement()).toEqual(NO_ENTITLEMENT);
});

test.each(['getPlans', 'purchase', 'restore', 'getEntitlement', 'manage'])(
  '%s rejects while it is unreachable',
  async (call) => {
    globalThis.testStoreMode = 'unreachable';
    await expect(createBilling(YEARLY)[call]('weekly')).rejects.toThrow('unreachable');
  },
);

test('a slow store answers after three seconds', async () => {
  globalThis.testStoreMode = 'slow';
  const answered = jest.fn();
  createBilling(YEARLY).getEntitlement().then(answered);
  await jest.advanceTimersByTimeAsync(2999);
  expect(answered).not.toHaveBeenCalled();
  await jest.advanceTimersByTimeAsync(1);
  expect(answered).toHaveBeenCalledWith(YEARLY);
});

test('a pending purchase goes through later, and managing ends it', async () => {
  const billing = createBilling(NO_ENTITLEMENT);
  const changed = jest.fn();
  billing.onChange(changed);
  globalThis.testStoreMode = 'pending';
  expect(await billing.purchase('yearly')).toEqual({ status: 'pending' });
  expect(await billing.getEntitlement()).toEqual(NO_ENTITLEMENT);

  globalThis.testStoreMode = 'succeed';
  expect(await billing.getEntitlement()).toEqual(YEARLY);
  expect(changed).toHaveBeenCalledTimes(1);

  await billing.manage();
  expect(await billing.getEntitlement()).toEqual(NO_ENTITLEMENT);
  expect(changed).toHaveBeenCalledTimes(2);
});
