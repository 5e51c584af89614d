import { t } from '@lingui/core/macro';

import { tripDayLabel } from '@/components/itinerary/day-words';
import { whenLabel } from '@/components/itinerary/plan-words';
import type { CalendarFileWords, ExpensesWords } from '@/hooks/use-exports';
import { rangeLabel, weekdayLabel } from '@/libs/days/day-labels';
import type { TripDates } from '@/libs/days/days';
import type { ItineraryWords } from '@/libs/exports/itinerary-text';

/** In the order of `EXPENSE_HEADINGS`. */
const expenseHeadings = (): string[] => [
  t`Date`,
  t`Amount`,
  t`Currency`,
  t`Refund`,
  t`Category`,
  t`Description`,
  t`Plan`,
  t`Plan day`,
  t`Last day`,
  t`Net amount`,
];

export const expensesWords = ({ title }: { title: string }): ExpensesWords => ({
  progress: t`Writing the file`,
  fileName: t`${title} expenses`,
  headings: expenseHeadings(),
});

export const calendarWords = (): CalendarFileWords => ({
  progress: t`Writing the file`,
  until: (time) => t`Until ${time}`,
});

export const itineraryWords = (
  trip: TripDates,
  locale: string,
  uses24Hours: boolean,
): ItineraryWords => ({
  dates: rangeLabel(trip, locale),
  nothingPlanned: t`Nothing is planned yet.`,
  heading: (day) =>
    day && day > trip.endDate ? weekdayLabel(day, locale) : tripDayLabel(trip, day, locale),
  when: (plan, day) => whenLabel(plan, day, uses24Hours),
});
