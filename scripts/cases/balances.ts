import { balancesByCurrency } from '@/libs/balances/balances';

import type { Runners } from './runner';

type Amount = { amount: number; currency: string };
type Case = {
  people: string[];
  expenses: (Amount & { paidBy: string; for: string[]; typed?: number[]; refund?: number })[];
  payments: (Amount & { from: string; to: string })[];
};

export const balanceRunners: Runners = {
  balances({ people, expenses, payments }: Case) {
    const byCurrency = balancesByCurrency([
      ...expenses.map((each) => ({
        amountMinor: each.amount,
        refundedMinor: each.refund ?? 0,
        currency: each.currency,
        paidBy: each.paidBy,
        shares: each.for.map((companionId, index) => ({
          companionId,
          amountMinor: each.typed?.[index] ?? null,
        })),
      })),
      ...payments.map(({ from, to, amount, currency }) => ({
        fromId: from,
        toId: to,
        amountMinor: amount,
        currency,
      })),
    ]);
    return Object.fromEntries(
      [...byCurrency].map(([currency, balances]) => [
        currency,
        Object.fromEntries(people.map((id) => [id, Number(balances.get(id) ?? 0n)])),
      ]),
    );
  },
};
