import { NO_ENTITLEMENT } from '@/libs/premium/premium';
import { appleEntitlement } from '@/libs/premium/app-store';
import { PRODUCT_IDS } from '@/libs/premium/products';

const NOW = new Date('2027-03-10T12:00:00Z');
const at = (day) => Date.parse(`${day}T00:00:00Z`);
const transaction = (changes) => ({
  productId: PRODUCT_IDS.yearly,
  verified: true,
  upgraded: false,
  renewalKnown: true,
  expiresAt: at('2027-09-01'),
  ...changes,
});
const read = (...changes) => appleEntitlement(changes.map(transaction), NOW);

test('a verified subscription gives its plan and exact expiry', () => {
  expect(read({})).toEqual({
    premium: true,
    plan: 'yearly',
    expiresAt: '2027-09-01T00:00:00.000Z',
    expiryEstimated: false,
  });
});

test('a grace period carries premium to its end', () => {
  expect(read({ expiresAt: at('2027-03-05'), graceEndsAt: at('2027-03-21') })).toMatchObject({
    premium: true,
    expiresAt: '2027-03-21T00:00:00.000Z',
  });
});

test.each([
  ['refunded', { revokedAt: at('2027-03-09') }],
  ['expiring this instant', { expiresAt: NOW.getTime() }],
  ['past its grace period', { expiresAt: at('2027-02-01'), graceEndsAt: at('2027-02-17') }],
  ['replaced by an upgrade', { upgraded: true }],
  ['for another product', { productId: 'other' }],
])('a subscription that is %s gives nothing', (_, changes) => {
  expect(read(changes)).toEqual(NO_ENTITLEMENT);
});

test('after an upgrade the new plan counts, in either order', () => {
  const weekly = { productId: PRODUCT_IDS.weekly, expiresAt: at('2027-03-14') };
  expect(read(weekly, {}).plan).toBe('yearly');
  expect(read({}, weekly).plan).toBe('yearly');
});

test.each([
  ['is unverified', { verified: false }],
  ['may be in a grace period', { expiresAt: at('2027-03-05'), renewalKnown: undefined }],
])('a subscription that %s neither gives nor ends premium', (_, changes) => {
  expect(read(changes)).toBeNull();
  expect(read(changes, {}).premium).toBe(true);
});
