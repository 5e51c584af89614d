export type CompanionProblem =
  | { code: 'no-companion-name' }
  | { code: 'companion-name-taken'; name: string }
  | { code: 'too-many-companions'; limit: number }
  | { code: 'no-payer' }
  | { code: 'no-sharers' }
  /** `leftMinor` is below zero when the shares come to more than the amount. */
  | { code: 'shares-differ'; leftMinor: string; currency: string; locale: string }
  | { code: 'no-recipient' }
  | { code: 'same-person' };
