export type TripProblem = { code: 'end-before-start' };
