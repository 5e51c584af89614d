import { shiftDay, type Time } from '@/libs/days/days';
import type { OfferedPlan } from '@/libs/imports/offers';

import type { PastedPlan } from './read-plans';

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

const otherHalf = (time: Time): Time =>
  `${String((Number(time.slice(0, 2)) + 12) % 24).padStart(2, '0')}${time.slice(2)}`;

/** A plan whose half of the day was guessed, twelve hours earlier or later. */
export function inOtherHalf({ guess, ...plan }: PastedPlan): OfferedPlan | null {
  if (!plan.startTime || !plan.dayDate || (guess !== 'morning' && guess !== 'afternoon'))
    return null;
  const startTime = otherHalf(plan.startTime);
  const endTime = plan.endTime && otherHalf(plan.endTime);
  const endDay = endTime ? (endTime <= startTime ? shiftDay(plan.dayDate, 1) : null) : plan.endDay;
  return { ...plan, startTime, endTime, endDay };
}
