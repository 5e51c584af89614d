import { t } from '@lingui/core/macro';

import type { TripProblem } from '@/libs/records/problems/trip';

import type { ProblemWords } from './types';

export const TRIP_WORDS: ProblemWords<TripProblem> = {
  'end-before-start': () => t`The end date is before the start date.`,
};
