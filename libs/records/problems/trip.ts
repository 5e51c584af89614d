export type TripProblem =
  | { code: 'no-trip-title' }
  | { code: 'end-before-start' }
  | { code: 'trip-too-long'; days: number; limit: number }
  | { code: 'too-many-destinations'; limit: number }
  | { code: 'destination-half-dated'; name: string }
  | { code: 'destination-ends-first'; name: string }
  | { code: 'destination-twice'; name: string }
  | { code: 'destination-inside-another'; earlier: string; later: string }
  | { code: 'destinations-overlap'; earlier: string; later: string; days: number };
