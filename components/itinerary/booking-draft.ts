import { t } from '@lingui/core/macro';

import { weekdayLabel } from '@/libs/days/day-labels';
import type { Day, TripDates } from '@/libs/days/days';
import { readBooking } from '@/libs/itinerary/booking/read-booking';
import type { ItemFields } from '@/libs/records';

import { kindLabel } from './plan-words';

/** A pasted confirmation as plans for the editor. One that names no date goes on `day`. */
export function bookingDrafts(
  text: string,
  trip: TripDates,
  day: Day | null,
  locale: string,
): ItemFields[] {
  return readBooking(text, trip, locale).map((plan) => {
    const kind = plan.kind === 'other' ? null : plan.kind;
    const title = plan.title || (kind ? kindLabel(kind) : '');
    return { ...plan, kind, title, dayDate: plan.dayDate ?? day };
  });
}

export function laterJourneyLabel({ dayDate }: ItemFields, locale: string): string {
  const date = dayDate ? weekdayLabel(dayDate, locale) : '';
  return t`There is also a journey on ${date}`;
}
