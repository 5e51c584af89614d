// Why a field's value is refused. The wording is in components/ui/forms/problem-words/.
import type { CompanionProblem } from './companion';
import type { MoneyProblem } from './money';
import type { PlanProblem } from './plan';
import type { TripProblem } from './trip';

export type CommonProblem =
  | { code: 'too-long'; length: number; limit: number }
  | { code: 'no-date' }
  | { code: 'last-day-not-later' };

export type FieldProblem =
  CommonProblem | CompanionProblem | MoneyProblem | PlanProblem | TripProblem;

/** Zod and react-hook-form carry a failed rule as a string, so a problem travels as JSON. */
export const problem = (details: FieldProblem): string => JSON.stringify(details);

/** Returns null for a message of Zod's own. */
export const readProblem = (message: string): FieldProblem | null =>
  message.startsWith('{') ? JSON.parse(message) : null;
