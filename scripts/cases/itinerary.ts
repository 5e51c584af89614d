import { shiftDay, type Day } from '@/libs/days/days';
import { readBooking } from '@/libs/itinerary/booking/read-booking';
import { groupByDay, planShift } from '@/libs/itinerary/itinerary';
import { readPlans } from '@/libs/itinerary/paste/read-plans';

import { datesOf, type Range, type Runners } from './runner';

export const itineraryRunners: Runners = {
  reschedule(input: { from: Range; to: Range; movePlans: boolean; items: Day[] }) {
    const to = datesOf(input.to);
    const shift = planShift(datesOf(input.from), to, input.movePlans);
    const moved = input.items.map((day) => ({ dayDate: shiftDay(day, shift) }));
    const days = groupByDay(to, moved);
    return moved.map(
      (item) => days.find(({ items }) => items.includes(item))?.day ?? 'unscheduled',
    );
  },
  bookings(input: { text: string; locale: string; trip: Range }) {
    const [plan = null] = readBooking(input.text, datesOf(input.trip), input.locale);
    return (
      plan && {
        kind: plan.kind,
        day: plan.dayDate,
        start: plan.startTime,
        endDay: plan.endDay,
        end: plan.endTime,
        code: plan.bookingCode,
      }
    );
  },
  'plan-lines'(input: { text: string; locale: string; trip: Range; into: Day }) {
    const { locale } = input;
    const { hour12 } = new Intl.DateTimeFormat(locale, { hour: 'numeric' }).resolvedOptions();
    const plans = readPlans(input.text, datesOf(input.trip), input.into, {
      locale,
      uses24Hours: !hour12,
    });
    return plans
      .filter(({ isHeading }) => !isHeading)
      .map(({ dayDate, startTime, endDay, endTime, title }) => ({
        day: dayDate,
        start: startTime,
        endDay,
        end: endTime,
        title,
      }));
  },
};
