import { t } from '@lingui/core/macro';

import type { PlanProblem } from '@/libs/records/problems/plan';

import type { ProblemWords } from './types';

export const PLAN_WORDS: ProblemWords<PlanProblem> = {
  'end-not-later': () => t`The end must be later than the start.`,
};
