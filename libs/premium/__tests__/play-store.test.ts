import * as fc from 'fast-check';

import { NO_ENTITLEMENT } from '@/libs/premium/premium';
import {
  awaitsPayment,
  subscriptionChange,
  playEntitlement,
  tokensToAcknowledge,
} from '@/libs/premium/play-store';
import { PRODUCT_IDS } from '@/libs/premium/products';

const DAY = 86_400_000;
const NOW = new Date('2027-03-10T00:00:00Z');
const purchase = (plan, changes) => ({
  productIds: [PRODUCT_IDS[plan] ?? plan],
  token: `${plan}-token`,
  state: 'purchased',
  purchasedAt: NOW.getTime(),
  acknowledged: true,
  suspended: false,
  ...changes,
});

test.each([
  ['a new week', 'weekly', '2027-03-10', '2027-03-20'],
  ['a renewed week', 'weekly', '2027-01-05', '2027-03-19'],
  ['a week about to renew', 'weekly', '2027-03-04', '2027-03-17'],
  ['a new year', 'yearly', '2027-03-10', '2028-03-13'],
  ['a renewed year', 'yearly', '2024-08-01', '2027-08-04'],
  ['a year about to renew', 'yearly', '2026-03-11', '2027-04-24'],
  ['a year in its grace period', 'yearly', '2026-03-05', '2028-03-08'],
])('estimates the end of %s', (_, plan, bought, expires) => {
  expect(playEntitlement([purchase(plan, { purchasedAt: Date.parse(bought) })], NOW)).toEqual({
    premium: true,
    plan,
    expiresAt: `${expires}T00:00:00.000Z`,
    expiryEstimated: true,
  });
});

test.each([
  ['weekly', 7, 7],
  ['yearly', 365, 45],
])('a %s estimate errs late, whenever it is made', (plan, periodDays, leastDays) => {
  fc.assert(
    fc.property(fc.nat(3 * 365 * 24), (hoursAgo) => {
      const purchasedAt = NOW.getTime() - hoursAgo * 3_600_000;
      const renewal = new Date(purchasedAt);
      while (renewal <= NOW) {
        if (plan === 'weekly') renewal.setUTCDate(renewal.getUTCDate() + 7);
        else renewal.setUTCFullYear(renewal.getUTCFullYear() + 1);
      }
      const end = Date.parse(playEntitlement([purchase(plan, { purchasedAt })], NOW).expiresAt);
      expect(end).toBeGreaterThan(renewal.getTime());
      expect((end - NOW) / DAY).toBeGreaterThanOrEqual(leastDays);
      expect((end - NOW) / DAY).toBeLessThanOrEqual(periodDays + 4);
    }),
    { seed: 1, numRuns: 500 },
  );
});

test.each([
  ['pending', purchase('yearly', { state: 'pending' })],
  ['in no known state', purchase('yearly', { state: 'unspecified' })],
  ['suspended', purchase('yearly', { suspended: true })],
  ['for another product', purchase('other')],
])('a purchase that is %s gives nothing', (_, given) => {
  expect(playEntitlement([given], NOW)).toEqual(NO_ENTITLEMENT);
});

test('only a pending purchase of a plan awaits payment', () => {
  expect(awaitsPayment([purchase('weekly', { state: 'pending' })])).toBe(true);
  expect(awaitsPayment([purchase('weekly'), purchase('other', { state: 'pending' })])).toBe(false);
});

test('only a paid, unacknowledged plan is acknowledged', () => {
  const purchases = [
    purchase('yearly', { acknowledged: false }),
    purchase('weekly'),
    purchase('weekly', { acknowledged: false, state: 'pending' }),
    purchase('other', { acknowledged: false }),
  ];
  expect(tokensToAcknowledge(purchases)).toEqual(['yearly-token']);
});

test('a plan change replaces the other plan, and keeps a year that is paid for', () => {
  expect(subscriptionChange([purchase('weekly')], 'yearly')).toEqual({
    oldProductId: PRODUCT_IDS.weekly,
    oldToken: 'weekly-token',
    deferred: false,
  });
  expect(subscriptionChange([purchase('yearly')], 'weekly').deferred).toBe(true);
  expect(subscriptionChange([purchase('yearly', { suspended: true })], 'weekly').deferred).toBe(
    false,
  );
  expect(subscriptionChange([purchase('yearly')], 'yearly')).toBeNull();
  expect(subscriptionChange([purchase('weekly', { state: 'pending' })], 'yearly')).toBeNull();
});
