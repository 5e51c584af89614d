import type { Day, TripDates } from '@/libs/days/days';
import { readBooking } from '@/libs/itinerary/booking/read-booking';
import type { ItemFields } from '@/libs/records';

import { kindLabel } from './plan-words';

/** A pasted confirmation as a plan for the editor. It goes on `day` if it names no date. */
export function bookingDraft(
  text: string,
  trip: TripDates,
  day: Day | null,
  locale: string,
): ItemFields | null {
  const plan = readBooking(text, trip, locale);
  if (!plan) return null;
  const kind = plan.kind === 'other' ? null : plan.kind;
  const title = plan.title || (kind ? kindLabel(kind) : '');
  return { ...plan, kind, title, dayDate: plan.dayDate ?? day };
}
