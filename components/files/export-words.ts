import { t } from '@lingui/core/macro';

import { tripDayLabel } from '@/components/itinerary/day-words';
import { whenLabel } from '@/components/itinerary/plan-words';
import type { CalendarFileWords, ExpensesWords } from '@/hooks/use-exports';
import { rangeLabel, weekdayLabel } from '@/libs/days/day-labels';
import type { TripDates } from '@/libs/days/days';
import type { ItineraryWords } from '@/libs/exports/itinerary-text';

export const expensesWords = ({ title }: { title: string }): ExpensesWords => ({
  progress: t`Writing the file`,
  fileName: t`${title} expenses`,
});

const bookingCode = (code: string): string => t`Booking code: ${code}`;

export const calendarWords = (): CalendarFileWords => ({
  progress: t`Writing the file`,
  until: (time) => t`Until ${time}`,
  bookingCode,
});

export const itineraryWords = (
  trip: TripDates,
  locale: string,
  uses24Hours: boolean,
): ItineraryWords => ({
  dates: rangeLabel(trip, locale),
  nothingPlanned: t`Nothing is planned yet.`,
  bookingCode,
  heading: (day) =>
    day && day > trip.endDate ? weekdayLabel(day, locale) : tripDayLabel(trip, day, locale),
  when: (plan, day) => whenLabel(plan, day, uses24Hours),
});
