import type { AmountProblem } from '@/libs/money/read-figures';

export type MoneyProblem =
  | { code: 'unreadable-amount'; reading: AmountProblem; currency: string; locale: string }
  | { code: 'refund-above-amount' }
  | { code: 'negative-refund' }
  | { code: 'second-budget'; currency: string }
  | { code: 'exchange-in-one-currency' }
  | { code: 'no-category-name' }
  | { code: 'category-name-taken'; name: string };
