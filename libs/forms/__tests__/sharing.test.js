import { expenseForm, formOfExpense } from '@/libs/forms/expense';
import { startingSharing } from '@/libs/forms/sharing';
import { readProblem } from '@/libs/records/problems';
import { expenseFields } from '@/testing/storage';

const SHARES = [
  { companionId: 'ana', amountMinor: 2050 },
  { companionId: 'ben', amountMinor: 950 },
];
const EXPENSE = expenseFields('food', { amountMinor: 3000, paidBy: 'ana', shares: SHARES });
const typing = (...amounts) => ({
  shares: amounts.map((amount, index) => ({ companionId: ['ana', 'ben', 'cy'][index], amount })),
});

function saved(changes) {
  const form = { ...formOfExpense(EXPENSE, 'de-DE'), ...changes };
  const { data, error } = expenseForm('de-DE').safeParse(form);
  return data ?? readProblem(error.issues[0].message);
}

test('typed shares are read as amounts are, and an empty one is no share', () => {
  expect(saved({}).shares).toEqual(SHARES);
  expect(saved(typing('20,5', '19/2', '')).shares).toEqual(SHARES);
  expect(saved({ refund: '10' })).toMatchObject({ refundedMinor: 1000, shares: SHARES });
  expect(saved({ shares: null })).toMatchObject({ paidBy: null, shares: null });
});

test.each([
  [{ amount: '35' }, { code: 'shares-differ', leftMinor: '500' }],
  [typing('25', '10'), { code: 'shares-differ', leftMinor: '-500' }],
  [typing('', '0'), { code: 'shares-differ', leftMinor: '3000' }],
  [{ amount: '30', currency: 'JPY' }, { code: 'unreadable-amount' }],
  [typing('40', '-10'), { code: 'unreadable-amount' }],
  [{ shares: [] }, { code: 'no-sharers' }],
  [{ paidBy: '' }, { code: 'no-payer' }],
])('%j is not saved', (changes, problem) => {
  expect(saved(changes)).toMatchObject(problem);
});

test('a new expense starts as paid by me for everyone, and no payer is guessed', () => {
  const [ana, ben] = [{ id: 'ana' }, { id: 'ben' }];
  expect(startingSharing([ana, { ...ben, isMe: true }])).toEqual({
    paidBy: 'ben',
    ...typing(null, null),
  });
  expect(startingSharing([ana, ben]).paidBy).toBe('');
  expect(startingSharing([{ ...ana, isMe: true }]).shares).toBeNull();
});
