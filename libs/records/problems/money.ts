export type MoneyProblem = { code: 'refund-above-amount' };
