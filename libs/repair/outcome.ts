/** How many of a table's rows are known to be lost, and how many were kept without some values. */
export type Loss = { lost: number; incomplete: number };

export type RepairOutcome = {
  /** Whether the result was compared with a complete copy, and equals it. */
  verified: boolean;
  /** By table. Unless the result was verified, more may be missing than is counted here. */
  losses: Record<string, Loss>;
};
