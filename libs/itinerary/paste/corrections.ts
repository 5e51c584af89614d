import type { OfferedPlan } from '@/libs/imports/offers';

/** What the traveller changed about one row of the preview. */
export type Correction = { plan?: OfferedPlan; ticked?: boolean };
export type Corrections = Record<string, Correction>;

/** Identifies each row by how it was read, so that its correction survives edits to other lines. */
export function correctionKeys(plans: OfferedPlan[]): string[] {
  const seen = new Map<string, number>();
  return plans.map((plan) => {
    const content = JSON.stringify(plan);
    const occurrence = (seen.get(content) ?? 0) + 1;
    seen.set(content, occurrence);
    return `${occurrence} ${content}`;
  });
}
