// Chooses a plan's start and end from what its confirmation mentions.
import { shiftDay, type Day, type Time } from '@/libs/days/days';
import { isJourney } from '@/libs/itinerary/kinds';
import type { ItemFields, PlanKind } from '@/libs/records/item';

import type { Mention } from './mentions';

export type When = Pick<ItemFields, 'dayDate' | 'startTime' | 'endDay' | 'endTime'>;
type Ends = { start?: Mention; end?: Mention; day?: Day; lastDay?: Day };

const LONGEST_CONNECTION_MS = 12 * 3_600_000;
const instant = (day: Day, time: Time = '00:00'): number => Date.parse(`${day}T${time}Z`);

/** The day of a time that comes after `before`. With no later date, the clock tells. */
function dayAfter(before: Mention, { day, time = '', daysLater }: Mention, first: Day): Day {
  const from = before.day ?? first;
  if (day && day > from) return day;
  if (daysLater) return shiftDay(first, daysLater);
  return time < (before.time ?? '') ? shiftDay(from, 1) : from;
}

/** The legs of one way, from the first departure to the last arrival. */
export function legsOf(mentions: Mention[]): Mention[] {
  const day = mentions.find((each) => each.day)?.day;
  const all = mentions.filter(({ time }) => time);
  const from = Math.max(
    0,
    all.findIndex(({ role }) => role === 'start'),
  );
  const stops: Mention[] = [];
  for (const each of all.slice(from)) {
    const before = stops.at(-1);
    const first = stops[0]?.day;
    // A summary at the top repeats the departure.
    if (
      each.time === stops[0]?.time &&
      each.day === first &&
      each.role !== 'end' &&
      !each.daysLater
    )
      stops.length = 0;
    if (!before || !first || stops.length === 0) {
      stops.push({ ...each, day: each.day ?? day });
      continue;
    }
    const on = dayAfter(before, each, first);
    const wait = instant(on, each.time) - instant(before.day ?? first, before.time);
    if (stops.length % 2 === 0 && wait > LONGEST_CONNECTION_MS) break;
    stops.push({ ...each, day: on });
  }
  return stops.length > 1 ? stops.slice(0, stops.length - (stops.length % 2)) : stops;
}

function journeyEnds(mentions: Mention[]): Ends {
  const [start, ...rest] = legsOf(mentions);
  const end = rest.at(-1);
  return { start, end, day: start?.day ?? mentions[0]?.day, lastDay: end?.day };
}

function otherEnds(mentions: Mention[], kind: PlanKind, nights: number): Ends {
  const dates = mentions.filter(({ time }) => !time);
  const times = mentions.filter(({ time }) => time);
  const lasts = kind === 'stay' || kind === 'car' || kind === 'pass';
  const day = (dates.find(({ role }) => role === 'start') ?? dates[0])?.day;
  const laterDates = dates.filter((each) => day && each.day && each.day > day);
  const lastDay =
    (laterDates.find(({ role }) => role === 'end') ?? (lasts ? laterDates[0] : undefined))?.day ??
    (day && nights > 0 && kind === 'stay' ? shiftDay(day, nights) : undefined);
  const start = times.find(({ role }) => role === 'start') ?? times.find(({ role }) => !role);
  // Of a window such as "07:00 – 11:00", the check-out is the later time.
  const endLine = times.find(({ role }) => role === 'end')?.line;
  const end =
    times.findLast(({ role, line }) => role === 'end' && line === endLine) ??
    times.find(
      (each) =>
        each !== start && (lasts ? each.day === lastDay && !each.role : each.line === start?.line),
    );
  return { start, end, day, lastDay };
}

export function whenOf(mentions: Mention[], kind: PlanKind, nights: number): When {
  const { start, end, day, lastDay } = isJourney(kind)
    ? journeyEnds(mentions)
    : otherEnds(mentions, kind, nights);
  const startTime = start?.time ?? null;
  const endDay = day && lastDay && lastDay > day ? lastDay : null;
  const endTime = end?.time && (endDay || end.time > (startTime ?? '')) ? end.time : null;
  return { dayDate: day ?? null, startTime, endDay, endTime };
}
