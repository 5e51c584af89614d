import type { Time } from '@/libs/days/days';
import { readTime } from '@/libs/days/times';

import { plainly, SEPARATOR, take, withoutSeparator } from './scan';

/** A time or a span. `unsure` is true where nothing says which half of the day it starts in. */
export type WrittenTimes = { start: Time; end: Time | null; nights: number; unsure: boolean };
type Found = WrittenTimes & { rest: string };

const HALF = String.raw`\s?[ap](?:\.\s?m\.?|m)`;
const JAPANESE = String.raw`(?:午[前後])?\d{1,2}時(?:\d{1,2}分|半)?`;
const CLOCK = String.raw`(noon|midnight|${JAPANESE}|\d{1,2}(?:[:.h]\d\d(?::00)?|\d\d)?(?:${HALF}|\s?(?:h|hrs|uhr))?)`;
// Japanese has no spaces between words, and 時間 is a length.
const WORD_ENDS = String.raw`(?:(?<=[時分半])(?![間\d])(?:に|から|まで)?|(?![\p{L}\d%°€$£¥฿₹/]|[.,:]\d))`;
const LEAD = String.raw`((?:at|from|around|about|approx\.?|ca\.)\s+|[@~]\s*)?`;
const UNTIL = String.raw`(?:\s*(?:[-–—−~〜→]|から)\s*|\s+(?:to|till|until|bis)\s+)`;
const DAYS_LATER = String.raw`(?:\s?\(?\+(\d)(?: ?days?)?\)?(?!\d))?`;

const SPAN = new RegExp(
  `^[([]?${LEAD}${CLOCK}${UNTIL}${CLOCK}${WORD_ENDS}${DAYS_LATER}[)\\]]?`,
  'iu',
);
const SINGLE = new RegExp(`^[([]?${LEAD}${CLOCK}${WORD_ENDS}[)\\]]?`, 'iu');
const UNIT = /^\s*(?:[€$£¥฿₹%]|(?:km|mi|kg|each|pp|eur|euros?|usd|gbp|chf|baht|dollars)\b)/i;

const hasHalf = (clock: string): boolean => /[ap]\.?\s?m|noon|midnight|午/i.test(clock);
const isUnsure = (clock: string): boolean => /^(?:[1-9]|1[01])(?:[:.]\d\d)?$/.test(clock);
/** Figures alone could be anything: a count, a year or a bus. */
const isMarked = (clock: string): boolean => /\D|^0\d{3}$/.test(clock);

function timeOf(clock: string): Time | null {
  const plain = clock
    .replace(
      /時(?:(\d+)分|(半))?/,
      (_, minutes = '0', half) => `:${half ? 30 : minutes.padStart(2, '0')}`,
    )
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
  // "Lunch at 1" has a time, and "Meet at 7 Eleven" has none.
  const isBareHour = /^(?:at|@)/i.test(lead ?? '') && /^\d\d?$/.test(clock) && rest.trim() === '';
  if (!start || !(isMarked(clock) || isBareHour)) return null;
  const standsApart = lead !== undefined || rest.trim() === '' || SEPARATOR.test(rest);
  // "Midnight Mass" is a name, and "2h hike" and "12h bus" are lengths.
  const isName = /^[a-z]/i.test(clock);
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

const LONGEST_TIMES = 40;
const SAYS_IT_IS_A_TIME = /^(?:at\s|from\s|@)|\d:\d\d|\d\s?(?:[ap]\.?\s?m|uhr)|\d時|\dh\d\d/i;
// "Open until 18:00" and "Check out by 11am" do not start at that time.
const NOT_A_START = /(?:^|\s)(?:until|till|to|by|before|after|bis|every|for|closes?|closing)$/i;
// In "Terminal 2 - 10:30", the first figure belongs to the title.
const NUMBER_THEN_DASH = /^\d+\s+[-–—]/;

function takeTrailingTimes(text: string): Found | null {
  const tail = plainly(text.slice(-LONGEST_TIMES));
  for (const { index } of tail.matchAll(/\s(?=\S)/g)) {
    const at = text.length - tail.length + index;
    const written = tail.slice(index + 1).replace(/!$/, '');
    if (!SAYS_IT_IS_A_TIME.test(written) || NUMBER_THEN_DASH.test(written)) continue;
    const times = takeTimes(written);
    if (times?.rest !== '') continue;
    const rest = text
      .slice(0, at)
      .trim()
      .replace(/\s?[-–—,:]$/, '');
    return NOT_A_START.test(rest.slice(-LONGEST_TIMES)) ? null : { ...times, rest };
  }
  return null;
}

/** The time or span at the start or the end of a line, and the rest of the line. */
export function findTimes(text: string): Found | null {
  return takeTimes(text) ?? (text.includes('\n') ? null : takeTrailingTimes(text));
}

const MIDDAY = /^(?:\S+ )?(?:lunch|afternoon)\b/i;
const EVENING = /^(?:\S+ )?(?:sunset|evening|dinner|supper)\b/i;

export function movedToAfternoon(times: WrittenTimes): WrittenTimes {
  const start = inAfternoon(times.start);
  const end = times.end && inAfternoon(times.end) > start ? inAfternoon(times.end) : times.end;
  const nights = Math.max(times.nights, Number(end !== null && end <= start));
  return { start, end, nights, unsure: false };
}

/** Without AM or PM, the title's words and the previous time decide: 12:30, then 2:00, then 7:30. */
export function inLikelyHalf(times: WrittenTimes, title: string, previous = '00:00'): WrittenTimes {
  const isLate =
    previous >= '12:00' ||
    (times.start < '06:00' && (times.start < previous || MIDDAY.test(title))) ||
    (times.start < '10:00' && EVENING.test(title));
  const runsForwards = inAfternoon(times.start) >= previous;
  return times.unsure && isLate && runsForwards ? movedToAfternoon(times) : times;
}
