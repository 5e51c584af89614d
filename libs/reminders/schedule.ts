import { countdown, shiftDay, tripDays, weekdayOf, type Day, type Time } from '@/libs/days/days';
import type { ItemOutline, ReminderKind, ReminderTimes, Trip } from '@/libs/records';
import { entriesOn } from '@/libs/itinerary/day-order';
import { routeLabel } from '@/libs/trips/route';
import { dayAt } from '@/libs/days/zone';

import { instantAt } from './instants';
import { planReminder, type RemindedPlan } from './plan-reminders';

/** iOS keeps 64 pending notifications, and drops the rest. */
export const MAX_REMINDERS = 60;
const MAX_TITLES = 5;
/** A nightly time before this belongs to the night before the trip day, after its midnight. */
const NIGHT_ENDS: Time = '04:00';

/** What a tap opens. A countdown has no day, and only a plan's own reminder has an `itemId`. */
export type ReminderTarget = { tripId: string; day: Day | null; itemId?: string };

export type Reminder = ReminderTarget & {
  /** Stays the same when the text or time changes, so scheduling it again makes no duplicate. */
  id: string;
  kind: ReminderKind;
  /** Milliseconds since 1970, as is `staleAt`. */
  fireAt: number;
  /** A delayed reminder is worth showing until its own day ends, and for at least an hour. */
  staleAt: number;
  title: string;
  body: string;
};

export type RemindedTrip = Pick<
  Trip,
  'id' | 'title' | 'startDate' | 'endDate' | 'destinations' | 'weeklyReminder' | 'nightlyReminder'
> & {
  items: ItemOutline[];
};

export type ReminderWords = {
  /** The name of Android's notification channel. */
  channelName: string;
  countdown(days: number, tripTitle: string): Pick<Reminder, 'title' | 'body'>;
  dayTitle(isToday: boolean, place: string): string;
  nothingPlanned(isToday: boolean): string;
  more(count: number): string;
  /** What a day holds of a plan that started earlier, such as "Night 2 of 4". */
  when(plan: ItemOutline, day: Day, uses24Hours: boolean): string;
  /** The body of a plan's own reminder, which comes `daysAhead` calendar days before it. */
  plan(plan: RemindedPlan, daysAhead: number, uses24Hours: boolean): string;
};

export type ReminderInputs = {
  words: ReminderWords;
  trips: RemindedTrip[];
  plans?: RemindedPlan[];
  times: ReminderTimes;
  now: Date;
  zone: string;
  uses24Hours: boolean;
  /** The ids of reminders that have come already. A new time does not bring them again. */
  delivered?: Set<string>;
};

/** When a reminder comes by the phone's own calendar and clock. */
type Slot = { trip: RemindedTrip; kind: ReminderKind; on: Day; at: Time; day: Day | null };

export function hasRemindersToCome(
  trip: Omit<RemindedTrip, 'id' | 'title' | 'destinations' | 'items'>,
  today: Day,
): boolean {
  return (
    (trip.weeklyReminder && today < trip.startDate) ||
    (trip.nightlyReminder && today < trip.endDate)
  );
}

function weeklySlots(trip: RemindedTrip, times: ReminderTimes, today: Day): Slot[] {
  const slots: Slot[] = [];
  let on = shiftDay(today, (times.weeklyDay - weekdayOf(today) + 7) % 7);
  while (on < trip.startDate && slots.length <= MAX_REMINDERS) {
    slots.push({ trip, kind: 'weekly', on, at: times.weeklyTime, day: null });
    on = shiftDay(on, 7);
  }
  return slots;
}

function nightlySlots(trip: RemindedTrip, { nightlyTime: at }: ReminderTimes, today: Day): Slot[] {
  return tripDays(trip)
    .filter((day) => day >= today)
    .map((day) => ({
      trip,
      kind: 'nightly',
      on: at < NIGHT_ENDS ? day : shiftDay(day, -1),
      at,
      day,
    }));
}

function wordingOf(
  { trip, on, day }: Slot,
  { words, uses24Hours }: ReminderInputs,
): Pick<Reminder, 'title' | 'body'> {
  if (day === null) return words.countdown(countdown(trip, on), trip.title);
  const entries = entriesOn(day, trip.items);
  const lines = entries
    .slice(0, MAX_TITLES)
    .map(({ part, item }) =>
      part === 'start' ? item.title : `${item.title} (${words.when(item, day, uses24Hours)})`,
    );
  if (entries.length > MAX_TITLES) lines.push(words.more(entries.length - MAX_TITLES));
  return {
    title: words.dayTitle(day === on, routeLabel(trip, day) || trip.title),
    body: lines.join(' · ') || words.nothingPlanned(day === on),
  };
}

function reminderIn(slot: Slot, inputs: ReminderInputs): Reminder {
  const { trip, kind, on, at, day } = slot;
  const fireAt = instantAt(on, at, inputs.zone);
  const minutesToMidnight = (24 - Number(at.slice(0, 2))) * 60 - Number(at.slice(3));
  return {
    id: `${kind}:${day ? shiftDay(day, -1) : on}:${trip.id}`,
    tripId: trip.id,
    day,
    kind,
    fireAt,
    staleAt: fireAt + Math.max(60, minutesToMidnight) * 60_000,
    ...wordingOf(slot, inputs),
  };
}

/** The soonest reminders after `now`, across all trips, in order. */
export function upcomingReminders(inputs: ReminderInputs): Reminder[] {
  const { trips, plans = [], times, now, zone, delivered } = inputs;
  const isToCome = ({ id, fireAt }: Reminder): boolean =>
    fireAt > now.getTime() && !delivered?.has(id);
  const today = dayAt(now, zone);
  const slots = trips
    .flatMap((trip) => [
      ...(trip.weeklyReminder ? weeklySlots(trip, times, today) : []),
      ...(trip.nightlyReminder ? nightlySlots(trip, times, today) : []),
    ])
    .sort((a, b) => Number(a.on > b.on) - Number(a.on < b.on));

  // Instants are worked out only for the days that can make the cut.
  const reminders: Reminder[] = [];
  for (const [index, slot] of slots.entries()) {
    if (reminders.length >= MAX_REMINDERS && slot.on !== slots[index - 1]?.on) break;
    const reminder = reminderIn(slot, inputs);
    if (isToCome(reminder)) reminders.push(reminder);
  }
  reminders.push(...plans.map((plan) => planReminder(plan, inputs)).filter(isToCome));
  return reminders.sort((a, b) => a.fireAt - b.fireAt).slice(0, MAX_REMINDERS);
}
