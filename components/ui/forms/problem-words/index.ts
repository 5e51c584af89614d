import { t } from '@lingui/core/macro';

import { readProblem, type FieldProblem } from '@/libs/records/problems';

import { COMPANION_WORDS } from './companion';
import { MONEY_WORDS } from './money';
import { PLAN_WORDS } from './plan';
import { TRIP_WORDS } from './trip';
import type { ProblemWords } from './types';

const WORDS: ProblemWords<FieldProblem> = {
  'too-long': ({ length, limit }) => t`Too long: ${length} characters, and the limit is ${limit}.`,
  'no-date': () => t`Pick a date.`,
  'last-day-not-later': () => t`The last day must be later than the first.`,
  ...COMPANION_WORDS,
  ...MONEY_WORDS,
  ...PLAN_WORDS,
  ...TRIP_WORDS,
};

/** Turns the message of a failed rule into a sentence. */
export function explainProblem(message: string): string {
  const problem = readProblem(message);
  return problem ? WORDS[problem.code](problem as never) : message;
}
