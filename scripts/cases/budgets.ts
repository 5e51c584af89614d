import { readMeter } from '@/libs/money/budget';
import { money } from '@/libs/money/money';

import type { Runners } from './runner';

export const budgetRunners: Runners = {
  meters({ budget, spent }: { budget: number; spent: number }) {
    const { percent, level, over } = readMeter(money(budget, 'EUR'), money(spent, 'EUR'));
    return { percent: Number(percent), level, over: Number(over.minor) };
  },
};
