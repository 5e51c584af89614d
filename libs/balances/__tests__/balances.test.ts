import fc from 'fast-check';

import { balancesByCurrency, type Balances } from '@/libs/balances/balances';
import { suggestPayments } from '@/libs/balances/settle';
import { sharesOf, type SharedAmount } from '@/libs/balances/shares';
import { smallestPayment } from '@/libs/money/currencies';
import { isValidSharing } from '@/libs/records/companion';
import { forAll } from '@/testing/properties';

const PEOPLE = ['A', 'B', 'C', 'D', 'E'];
const person = fc.constantFrom(...PEOPLE);
const currency = fc.constantFrom('EUR', 'JPY', 'IDR', 'KWD');
const amount = fc.oneof(fc.integer({ min: 1, max: 999 }), fc.integer({ min: 1, max: 1e12 }));

const anyExpense: fc.Arbitrary<SharedAmount> = fc
  .record({
    paidBy: person,
    currency,
    parts: fc.uniqueArray(fc.tuple(person, amount), { minLength: 1, selector: ([id]) => id }),
    isTyped: fc.boolean(),
    refunded: fc.constantFrom(0, 0, 0.01, 1 / 3, 1),
  })
  .map(({ parts, isTyped, refunded, ...rest }) => {
    const amountMinor = parts.reduce((total, [, minor]) => total + minor, 0);
    const shares = parts.map(([companionId, minor]) => ({
      companionId,
      amountMinor: isTyped ? minor : null,
    }));
    return { ...rest, amountMinor, refundedMinor: Math.floor(amountMinor * refunded), shares };
  });

const anyPayment = fc.record({ fromId: person, toId: person, amountMinor: amount, currency });
const anyEntries = fc.array(fc.oneof(anyExpense, anyPayment), { maxLength: 20 });

const sum = (values: Iterable<bigint>): bigint => [...values].reduce((a, b) => a + b, 0n);
const balancesOf = (minors: number[]): Balances =>
  new Map(minors.map((minor, index) => [`P${index}`, BigInt(minor)]));

function afterPaying(balances: Balances): string[] {
  const left = new Map(balances);
  for (const { fromId, toId, minor } of suggestPayments(balances)) {
    expect([balances.get(fromId)! < 0n, balances.get(toId)! > 0n, minor > 0n]).not.toContain(false);
    left.set(fromId, left.get(fromId)! + minor).set(toId, left.get(toId)! - minor);
  }
  return [...left.values()].filter(Boolean).map(String);
}

/** Tries every way of passing the first debt on. */
function fewestPayments([first, ...rest]: number[]): number {
  if (first === undefined) return 0;
  if (first === 0) return fewestPayments(rest);
  const passedTo = (at: number) => rest.map((each, index) => (index === at ? each + first : each));
  return 1 + Math.min(...rest.map((_, at) => fewestPayments(passedTo(at))));
}

test('shares add up to the expense less its refund, and each is within a unit of its due', () => {
  forAll([anyExpense], (expense) => {
    expect(isValidSharing(expense)).toBe(true);
    const net = BigInt(expense.amountMinor - expense.refundedMinor);
    const minors = sharesOf(expense).map((share) => share.amount.minor);
    const weights = expense.shares!.map(({ amountMinor }) => BigInt(amountMinor ?? 1));
    const tolerance = smallestPayment(expense.currency) * sum(weights);
    expect(`${sum(minors)}`).toBe(`${net}`);
    minors.forEach((minor, index) => {
      const off = minor * sum(weights) - net * weights[index]!;
      expect(minor >= 0n && off > -tolerance && off < tolerance).toBe(true);
    });
  });
});

test('typed shares stay exactly as typed until there is a refund', () => {
  forAll([anyExpense.filter(({ shares }) => shares![0]!.amountMinor !== null)], (expense) => {
    const minors = sharesOf({ ...expense, refundedMinor: 0 }).map((each) => each.amount.minor);
    expect(minors.map(Number)).toEqual(expense.shares!.map(({ amountMinor }) => amountMinor));
  });
});

test('each currency’s balances add up to zero, and the suggested payments settle everyone', () => {
  forAll([anyEntries], (entries) => {
    for (const balances of balancesByCurrency(entries).values()) {
      expect(`${sum(balances.values())}`).toBe('0');
      expect(afterPaying(balances)).toEqual([]);
    }
  });
});

const zeroSum = (minLength: number, maxLength: number) =>
  fc
    .array(fc.integer({ min: -6, max: 6 }), { minLength, maxLength })
    .map((minors) => [...minors, -minors.reduce((a, b) => a + b, 0)]);

test('no fewer payments would do, and the order of the people does not matter', () => {
  forAll([zeroSum(3, 6)], (minors) => {
    const balances = balancesOf(minors);
    const described = (each: Balances) =>
      suggestPayments(each).map((debt) => Object.values(debt).join());
    expect(described(balances)).toHaveLength(fewestPayments(minors));
    expect(described(new Map([...balances].reverse()))).toEqual(described(balances));
  });
});

test('a large group settles in fewer payments than it has people', () => {
  const check = (minors: number[]) => {
    expect(afterPaying(balancesOf(minors))).toEqual([]);
    expect(suggestPayments(balancesOf(minors)).length).toBeLessThan(minors.length);
  };
  forAll([zeroSum(20, 49)], check, 30);
});
