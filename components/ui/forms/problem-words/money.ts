import { t } from '@lingui/core/macro';

import type { MoneyProblem } from '@/libs/records/problems/money';

import type { ProblemWords } from './types';

export const MONEY_WORDS: ProblemWords<MoneyProblem> = {
  'refund-above-amount': () => t`A refund is at most the amount.`,
};
