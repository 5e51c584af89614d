export type PlanProblem = { code: 'end-not-later' };
