export type PasteProblem =
  | { code: 'empty-paste' }
  | { code: 'paste-too-long'; limit: number }
  | { code: 'too-many-lines'; count: number; limit: number }
  | { code: 'line-too-long'; line: number; limit: number }
  | { code: 'too-many-columns'; line: number; limit: number };

export type PlanProblem =
  | PasteProblem
  | { code: 'no-plan-title' }
  | { code: 'end-not-later' }
  | { code: 'span-needs-day' }
  | { code: 'no-time' }
  | { code: 'not-a-time'; uses24Hours: boolean }
  | { code: 'am-or-pm'; time?: string };
