// Finds the dates and times in a confirmation, and what each is for.
import { dayFrom } from '@/libs/days/date-parts';
import { shiftDay, type Day, type Time } from '@/libs/days/days';
import { monthStartingWith } from '@/libs/days/month-names';
import { takeDate, type DateStyle } from '@/libs/itinerary/paste/written-dates';
import { takeTimes } from '@/libs/itinerary/paste/written-times';
import { LANGUAGES } from '@/libs/language';

import { OTHER_DATES, type Roles } from './words';

type Role = keyof Roles;
type Token = { at: number; day?: Day; time?: Time; daysLater?: number; role?: Role };
/** `line` is the index of its line. A time has the day that stands beside or above it. */
export type Mention = Omit<Token, 'at'> & { line: number };

const FIGURES =
  /(?<![\d.:/-])(?:\d{4}[-/.]\d\d?[-/.]\d\d?|\d\d?([/.-])\d\d?\1(?:\d{4}|\d\d)|\d\d?\/\d\d?|\d\d?\.\d\d?\.)(?![\d/])|(?:\d{4}年)?\d\d?月\d\d?日/g;
const DAY_FIRST =
  /(?<![\w:.])(?:(\d\d?)\.? ?[-–] ?)?(\d\d?)(?:st|nd|rd|th|er|\.)?(?: of | de |[ -])?([a-z]{3,9})(?![a-z])(?! \d\d?(?:,|st|nd|rd|th))\.?(?:(?:,? |-| de )?(20\d\d)(?![\d:])|-?\d\d(?![\d:]))?/gi;
const MONTH_FIRST =
  /\b([a-z]{3,9})\.? (\d\d?)(?:st|nd|rd|th)?(?![\d:])(?: ?[-–] ?(\d\d?)(?![\d:]| ?[ap]m))?(?:,? (20\d\d))?/gi;
const TIME =
  /(?<![\d:.+])((?:午[前後])?\d\d?(?::\d\d|h\d\d|時(?!間)(?:\d\d?分|半)?|(?:\.\d\d)?(?= ?(?:[ap]\.?m\b|uhr))))(?::\d\d)?( ?(?:[ap]\.? ?m\b|uhr))?(?: ?\(?\+ ?([12])(?![\d:]))?/gi;

/** Reads each match, and blanks those that gave a token so that no later pattern sees them. */
function extract(
  line: string,
  pattern: RegExp,
  read: (found: string[]) => Omit<Token, 'at'>[],
  tokens: Token[],
): string {
  let rest = line;
  for (const found of line.matchAll(pattern)) {
    const { index: at, 0: text } = found;
    const parts = read(found);
    if (parts.length === 0) continue;
    tokens.push(...parts.map((part) => ({ ...part, at })));
    rest = rest.slice(0, at) + ' '.repeat(text.length) + rest.slice(at + text.length);
  }
  return rest;
}

/** The line's dates and times, and its words with those blanked out. */
export function scanLine(line: string, style: DateStyle): { tokens: Token[]; words: string } {
  const tokens: Token[] = [];
  const days = (year = '', month: number | undefined, dates: (string | undefined)[]) =>
    dates.flatMap((date) => {
      const day = date && month && dayFrom(style.trip, year, month, date);
      return day ? [{ day }] : [];
    });
  const readers: [RegExp, (found: string[]) => Omit<Token, 'at'>[]][] = [
    [
      FIGURES,
      ([text = '']) => {
        const date = takeDate(text, style);
        // "24/7" and "1/2" are dates only if they fall in the trip.
        const { startDate, endDate } = style.trip;
        const isFar = date?.doubtful && (date.day < startDate || date.day > endDate);
        return date && !isFar ? [{ day: date.day }] : [];
      },
    ],
    [
      DAY_FIRST,
      ([, first, date, month = '', year]) =>
        days(year, monthStartingWith(month, [...LANGUAGES, 'it', 'nl']), [first, date]),
    ],
    [
      MONTH_FIRST,
      ([, month = '', date, last, year]) =>
        days(year, monthStartingWith(month, ['en']), [date, last]),
    ],
    [
      TIME,
      ([, clock = '', half = '', later]) => {
        // The "am" of a German "15:00 am Bahnhof" is no half of the day.
        const time = (takeTimes(`at ${clock}${half}`) ?? takeTimes(`at ${clock}`))?.start;
        return time ? [{ time, daysLater: Number(later ?? 0) }] : [];
      },
    ],
  ];
  const words = /\d/.test(line)
    ? readers.reduce((rest, [pattern, read]) => extract(rest, pattern, read, tokens), line)
    : line;
  return { tokens, words };
}

function labelsIn(line: string, roles: Roles): Token[] {
  const labels: Token[] = [];
  const patterns = [
    ['skip', OTHER_DATES],
    ['skip', roles.skip],
    ['start', roles.start],
    ['end', roles.end],
  ] as const;
  patterns.reduce(
    (rest, [role, pattern]) => (pattern ? extract(rest, pattern, () => [{ role }], labels) : rest),
    line,
  );
  return labels.sort((a, b) => a.at - b.at);
}

const LONGEST_LABEL = 25;

/** Each value takes the label before it on its line, or else the one after it or above it. */
export function mentionsIn(lines: string[], roles: Roles, style: DateStyle): Mention[] {
  const mentions: Mention[] = [];
  let above: Role | undefined;
  let skipsNext = false;
  let inColumns = false;
  let lastDay: Day | undefined;
  for (const [line, text] of lines.entries()) {
    const values = scanLine(text, style).tokens.sort((a, b) => a.at - b.at);
    const labels = labelsIn(text, roles);
    const named = labels.filter(({ role }) => role !== 'skip');
    const isSkipped = skipsNext && labels.length === 0;
    skipsNext =
      values.length === 0 &&
      labels[0]?.role === 'skip' &&
      text.replace(/\D/g, '') === '' &&
      text.length <= LONGEST_LABEL;
    if (named.length > 0) inColumns = values.length === 0 && named[0]?.role !== named.at(-1)?.role;
    const kept = (isSkipped ? [] : values).flatMap((value) => {
      const label = labels.findLast(({ at }) => at < value.at) ?? named[0];
      return label?.role === 'skip' ? [] : [{ ...value, role: label?.role ?? above }];
    });
    const dates = kept.filter(({ day }) => day);
    const times = kept.filter(({ time }) => time);
    for (const { at, ...value } of kept) {
      const beside = dates.findLast((date) => date.at <= at) ?? dates[0];
      const paired =
        dates.length === times.length
          ? dates[times.findIndex((each) => each.at === at)]
          : undefined;
      // Under "Check-in  Check-out", the first of two values is the start and the second the end.
      const column = (value.day ? dates : times)[0]?.at === at ? 'start' : 'end';
      mentions.push({
        ...value,
        line,
        role: inColumns ? column : value.role,
        day: value.day ?? (paired ?? beside)?.day ?? lastDay,
      });
    }
    lastDay = dates.at(-1)?.day ?? lastDay;
    above = named.at(-1)?.role ?? above;
  }
  return withoutEarlierDates(mentions, style);
}

/** Where some date is in the trip, one before it says when the booking was made or sent. */
function withoutEarlierDates(mentions: Mention[], { trip }: DateStyle): Mention[] {
  const first = shiftDay(trip.startDate, -2);
  if (!mentions.some(({ day }) => day && day >= first)) return mentions;
  const isEarly = ({ day, role }: Mention): boolean => !role && day !== undefined && day < first;
  const dated = new Set(
    mentions.filter((each) => !each.time && isEarly(each)).map(({ line }) => line),
  );
  return mentions
    .filter(({ line }) => !dated.has(line))
    .map((each) => (isEarly(each) ? { ...each, day: undefined } : each));
}
