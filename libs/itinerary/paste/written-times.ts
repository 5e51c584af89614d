import type { Time } from '@/libs/days/days';
import { readTime } from '@/libs/days/times';

import { plainly, SEPARATOR, take, withoutSeparator } from './scan';

/** A time or a span. `unsure` is true where nothing says which half of the day it starts in. */
export type WrittenTimes = { start: Time; end: Time | null; nights: number; unsure: boolean };
type Found = WrittenTimes & { rest: string };

const HALF = String.raw`\s?[ap](?:\.\s?m\.?|m)`;
const CLOCK = String.raw`(noon|midnight|\d{1,2}(?:[:.h]\d\d(?::00)?|\d\d)?(?:${HALF}|\s?(?:h|hrs|uhr))?)`;
const WORD_ENDS = String.raw`(?![\p{L}\d%°€$£¥฿₹/]|[.,:]\d)`;
const LEAD = String.raw`((?:at|from|around|about|approx\.?|ca\.)\s+|[@~]\s*)?`;
const UNTIL = String.raw`(?:\s*[-–—−~→]\s*|\s+(?:to|till|until|bis)\s+)`;
const DAYS_LATER = String.raw`(?:\s?\(?\+(\d)(?: ?days?)?\)?(?!\d))?`;

const SPAN = new RegExp(
  `^[([]?${LEAD}${CLOCK}${UNTIL}${CLOCK}${WORD_ENDS}${DAYS_LATER}[)\\]]?`,
  'iu',
);
const SINGLE = new RegExp(`^[([]?${LEAD}${CLOCK}${WORD_ENDS}[)\\]]?`, 'iu');
const UNIT = /^\s*(?:[€$£¥฿₹%]|(?:km|mi|kg|each|pp|eur|euros?|usd|gbp|chf|baht|dollars)\b)/i;

const hasHalf = (clock: string): boolean => /[ap]\.?\s?m|noon|midnight/i.test(clock);
const isUnsure = (clock: string): boolean => /^(?:[1-9]|1[01])(?:[:.]\d\d)?$/.test(clock);
/** Figures alone could be anything: a count, a year or a bus. */
const isMarked = (clock: string): boolean => /\D|^0\d{3}$/.test(clock);

function timeOf(clock: string): Time | null {
  const plain = clock
    .replace(/\s?(hrs|uhr)$/i, 'h')
    .replace(/^24(?=\D00)/, '00')
    .replace(/^((?:1[3-9]|2\d)[:.]\d\d)\s?p.*/i, '$1');
  const reading = readTime(plain, true);
  return 'time' in reading ? reading.time : null;
}

function inAfternoon(time: Time): Time {
  return time < '12:00' ? `${Number(time.slice(0, 2)) + 12}${time.slice(2)}` : time;
}

function takeSpan(text: string): Found | null {
  const { found = [], rest = '' } = take(SPAN, text) ?? {};
  const [, , from = '', to = '', later] = found;
  let [start, end] = [timeOf(from), timeOf(to)];
  // In "9:00 - 7 Eleven", the second figure belongs to the title.
  const endsInCount = !isMarked(to) && /\s$/.test(found[0]?.slice(0, -to.length) ?? '');
  if (!start || !end || endsInCount || !(isMarked(from) || isMarked(to))) return null;
  if (isUnsure(from) && hasHalf(to)) {
    // "2-4pm" starts after noon, "11-1pm" before it, and "10-2am" the evening before.
    const late = inAfternoon(start);
    if (late < end || (start > end && end < '12:00')) start = late;
  } else if (isUnsure(to) && end < start && inAfternoon(end) > start) {
    // "18:40-7:15" is on the 24-hour clock, and ends the next morning.
    if (hasHalf(from) || start < '13:00') end = inAfternoon(end);
  }
  const nights = Number(later ?? end < start);
  const unsure = isUnsure(from) && !hasHalf(to);
  return { start, end: end === start && nights === 0 ? null : end, nights, unsure, rest };
}

function takeSingle(text: string): Found | null {
  const { found = [], rest = '' } = take(SINGLE, text) ?? {};
  const [, lead, clock = ''] = found;
  const start = timeOf(clock);
  if (!start || !isMarked(clock)) return null;
  const standsApart = lead !== undefined || rest.trim() === '' || SEPARATOR.test(rest);
  // "Midnight Mass" is a name, and "2h hike" and "12h bus" are lengths.
  const isName = /^\D/.test(clock);
  const isLength =
    /^[1-5] ?h/.test(clock) || (/^\d\d? ?h(rs)?$/.test(clock) && /^ [a-z]/.test(rest));
  if ((isName || isLength) && !standsApart) return null;
  return { start, end: null, nights: 0, unsure: isUnsure(clock), rest };
}

/** The time or span that the text starts with, and the words after it. */
export function takeTimes(text: string): Found | null {
  const times = takeSpan(text) ?? takeSingle(text);
  return times && !UNIT.test(times.rest) ? { ...times, rest: withoutSeparator(times.rest) } : null;
}

/** The time or span at the start of a line, or after "at" at its end, and the rest of the line. */
export function findTimes(text: string): Found | null {
  const leading = takeTimes(text);
  if (leading) return leading;
  const tail = plainly(text.slice(-40));
  const last = [...tail.matchAll(/\s(?:at\s|from\s|@)/gi)].pop();
  const index = text.length - tail.length + (last?.index ?? 0);
  const trailing = last && takeTimes(text.slice(index + 1).replace(/!$/, ''));
  if (trailing?.rest !== '') return null;
  return {
    ...trailing,
    rest: text
      .slice(0, index)
      .trim()
      .replace(/\s?[-–—,]$/, ''),
  };
}

const MIDDAY = /^(?:\S+ )?(?:lunch|afternoon)\b/i;
const EVENING = /^(?:\S+ )?(?:sunset|evening|dinner|supper)\b/i;

/** People who write no AM or PM leave it to the words and the order: 12:30, then 2:00, then 7:30. */
export function inLikelyHalf(times: WrittenTimes, title: string, previous = '00:00'): WrittenTimes {
  const start = inAfternoon(times.start);
  const isLate =
    previous >= '12:00' ||
    (times.start < '06:00' && (times.start < previous || MIDDAY.test(title))) ||
    (times.start < '10:00' && EVENING.test(title));
  if (!times.unsure || !isLate || start < previous) return times;
  const end = times.end && inAfternoon(times.end) > start ? inAfternoon(times.end) : times.end;
  const nights = Math.max(times.nights, Number(end !== null && end <= start));
  return { start, end, nights, unsure: false };
}
