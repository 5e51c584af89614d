import { t } from '@lingui/core/macro';

import { timeLabel } from '@/libs/days/times';
import type { PlanProblem } from '@/libs/records/problems/plan';

import type { ProblemWords } from './types';

export const PLAN_WORDS: ProblemWords<PlanProblem> = {
  'no-plan-title': () => t`Give the plan a title.`,
  'end-not-later': () => t`The end must be later than the start.`,
  'span-needs-day': () => t`A plan that ends on a later day needs a day.`,
  'no-time': () => t`Enter a time.`,
  'not-a-time': ({ uses24Hours }) => {
    const example = timeLabel('14:30', uses24Hours);
    return t`Enter a time, such as ${example}.`;
  },
  'am-or-pm': ({ time }) => (time ? t`Is ${time} AM or PM?` : t`Is that AM or PM?`),
  'empty-paste': () => t`Paste or type some plans.`,
  'paste-too-long': ({ limit }) =>
    t`Too long: the limit is ${limit} characters. Paste it in parts.`,
  'too-many-lines': ({ count, limit }) =>
    t`Too many lines: ${count}, and the limit is ${limit}. Paste it in parts.`,
  'line-too-long': ({ line, limit }) =>
    t`Line ${line} is too long: the limit is ${limit} characters. Put each plan on its own line.`,
  'too-many-columns': ({ line, limit }) =>
    t`Line ${line} has too many columns: the limit is ${limit}. Copy only the columns with plans.`,
};
