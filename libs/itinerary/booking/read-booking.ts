// Reads a pasted confirmation as one plan, or as one for each of its journeys.
import type { TripDates } from '@/libs/days/days';
import { cutToFit } from '@/libs/imports/fit-text';
import { isJourney, kindOf, kindsIn, withoutCarriage } from '@/libs/itinerary/kinds';
import { plainly } from '@/libs/itinerary/paste/scan';
import { dateStyleOf, type DateStyle } from '@/libs/itinerary/paste/written-dates';
import { DAY_NUMBER } from '@/libs/itinerary/paste/written-days';
import { PLAN_KINDS, type ItemFields, type PlanKind } from '@/libs/records/item';
import { withoutDirectionMarks } from '@/libs/text/digits';
import { storable } from '@/libs/text/text';

import { mentionsIn, scanLine, type Mention } from './mentions';
import {
  addressOf,
  codesIn,
  namesService,
  placeIn,
  streetIn,
  titleOf,
  type BookingLine,
} from './names';
import { legsOf, whenOf } from './when';
import {
  CAR_ROLES,
  CONFIRMS,
  DETAILS,
  JOURNEY_ROLES,
  KIND_SIGNS,
  NIGHTS,
  OTHER_ROLES,
  STAY_ROLES,
  WAY_BACK,
  type Roles,
} from './words';

// What matters comes before the terms and conditions, so only this much is searched.
const [LINES_READ, LINE_LENGTH_READ] = [150, 400];
const OPENING_LINES = 6;
const SIGN_WEIGHT = 3;
const ENDS_IN_ITS_ONLY_TIME = /^[^:]*\d(?::\d\d(?: ?[ap]m)?| ?[ap]m)$/i;
const MAIL_HEADER = /^(?:(?:from|to|cc|von|an|de|para): .*@|-+ ?forwarded)/i;

function linesOf(text: string, style: DateStyle): BookingLine[] {
  return (text.match(/\S.*/g) ?? [])
    .slice(0, LINES_READ)
    .filter((line) => !MAIL_HEADER.test(line))
    .map((line) => {
      const written = line
        .slice(0, LINE_LENGTH_READ)
        .replace(
          /^(?:subject|betreff|objet|asunto|assunto): (?:(?:fwd?|re|wg): )*|^[>*•-]+ ?|\*/gi,
          '',
        )
        .replace(/[\u00a0\u202f]/g, ' ')
        .replace(/\t/g, '  ')
        .trim();
      const plain = plainly(written).replace(/[À-ſ]/g, (letter) =>
        letter.normalize('NFD').charAt(0),
      );
      return { written, plain, words: scanLine(plain, style).words };
    });
}

/** Each kind that a line names counts once, and the opening lines count double. */
function kindOfBooking(lines: BookingLine[]): PlanKind {
  const text = lines.map(({ plain }) => plain).join('\n');
  const named = lines.map(({ plain }) => kindsIn(withoutCarriage(plain)));
  const scoreOf = (kind: PlanKind): number =>
    Math.min(SIGN_WEIGHT, named.filter((kinds) => kinds.includes(kind)).length) +
    (named.find((kinds) => kinds.length > 0)?.[0] === kind ? 2 : 0) +
    (KIND_SIGNS.some(([each, sign]) => each === kind && sign.test(text))
      ? SIGN_WEIGHT + Number(kind === 'stay')
      : 0);
  const scores = PLAN_KINDS.map(scoreOf);
  const best = Math.max(...scores);
  return (best > 0 && PLAN_KINDS[scores.indexOf(best)]) || 'other';
}

function rolesOf(kind: PlanKind): Roles {
  if (isJourney(kind)) return JOURNEY_ROLES;
  if (kind === 'stay') return STAY_ROLES;
  return kind === 'car' ? CAR_ROLES : OTHER_ROLES;
}

const has = (text: string, pattern: RegExp): boolean => text.search(pattern) >= 0;

/** A list has several things to do, where a confirmation has one thing and its details. */
function isOneBooking(lines: BookingLine[], kind: PlanKind, codes: string[]): boolean {
  if (lines.some(({ plain }) => DAY_NUMBER.test(plain))) return false;
  const { start, end, skip } = rolesOf(kind);
  const opens = ({ plain }: BookingLine): boolean => /^\d\d?[:.h]\d\d|^\d\d? ?[ap]m/i.test(plain);
  const confirms = lines
    .slice(0, OPENING_LINES)
    .some((line) => !opens(line) && CONFIRMS.test(line.plain));
  const text = lines.map(({ words }) => words).join('\n');
  const hasBothEnds = has(text, start) && has(text, end);
  if (!confirms && (codes.length > 1 || (codes.length === 0 && !hasBothEnds))) return false;

  // Lines that could each be a plan: they have words of their own, and no label.
  const loose = lines.filter(
    ({ words, plain }) =>
      !/^\D{2,30}:/.test(plain) &&
      /\p{L}{4}|[\u3040-\u9fff]{2}/u.test(words.replace(/\p{L}+day/giu, '')) &&
      ![start, end, DETAILS, CONFIRMS].some((pattern) => has(words, pattern)) &&
      !codes.some((code) => plain.includes(code)),
  );
  const isOtherKind = ({ written }: BookingLine): boolean =>
    ![kind, 'other'].includes(kindOf({ title: written }));
  const timed = loose.filter(
    (line) => opens(line) || (!confirms && ENDS_IN_ITS_ONLY_TIME.test(line.plain)),
  );
  if (timed.some(isOtherKind) && !(confirms && timed.length === 1)) return false;
  if (isJourney(kind)) {
    // A journey's times come in pairs, each with a bare station.
    const isTitled = timed.some(({ words }) => / to |→/.test(words));
    if (
      !confirms &&
      timed.length > 0 &&
      (hasBothEnds || timed.length % 2 === 1 || (isTitled && timed.length > 1))
    ) {
      return timed.length === 1 && loose.length === 1 && !hasBothEnds;
    }
  } else if (timed.length > 1 && !(confirms && kind === 'activity')) return false;
  const untimed = loose.filter((line) => !timed.includes(line) && !(skip && has(line.words, skip)));
  return (
    confirms || (!untimed.some(isOtherKind) && untimed.length <= Math.max(2, lines.length / 2))
  );
}

/** The mentions from line `from` up to the heading of the way back. */
function oneWay(lines: BookingLine[], mentions: Mention[], from: number): Mention[] {
  const rest = mentions.filter(({ line }) => line >= from);
  const firstTime = rest.find(({ time }) => time)?.line ?? Infinity;
  const back = lines.findIndex(({ plain }, at) => at > firstTime && WAY_BACK.test(plain));
  return rest.filter(({ line }) => back < 0 || line < back);
}

/** The line on which the next journey begins, if a later departure follows. */
function nextJourneyFrom(lines: BookingLine[], mentions: Mention[], from: number): number | null {
  const last = legsOf(oneWay(lines, mentions, from)).at(-1);
  if (!last?.day) return null;
  const [start, end] = legsOf(oneWay(lines, mentions, last.line + 1));
  if (!start?.day || !(start.role === 'start' || (end && start.day > last.day))) return null;
  if (`${start.day}${start.time}` <= `${last.day}${last.time}`) return null;
  const isBetween = (at: number): boolean => at > last.line && at <= start.line;
  const heading = lines.findIndex(({ plain }, at) => isBetween(at) && WAY_BACK.test(plain));
  if (heading >= 0) return heading;
  // A train's number can stand under its stops, and is then not the next journey's.
  const service = lines.findIndex((line, at) => at >= from && namesService(line));
  return (isBetween(service) && service < start.line ? service : last.line) + 1;
}

/**
 * Empty unless the text is one booking. A return ticket gives a plan for each way. A title is empty if
 * the text names nothing, and the note is the whole text, even if that is over the limit.
 */
export function readBooking(pasted: string, trip: TripDates, locale: string): ItemFields[] {
  const note = withoutDirectionMarks(storable(pasted)).normalize('NFC').trim();
  const head = note.slice(0, LINES_READ * LINE_LENGTH_READ);
  const style = dateStyleOf(head, trip, locale);
  const all = linesOf(head, style);
  const kind = kindOfBooking(all);
  const codes = codesIn(all);
  if (!isOneBooking(all, kind, codes)) return [];

  const roles = rolesOf(kind);
  const everything = mentionsIn(
    all.map(({ plain }) => plain),
    roles,
    style,
  );
  const nights = Number(all.map(({ words }) => NIGHTS.exec(words)?.[1]).find(Boolean) ?? 0);

  function plansFrom(from: number): ItemFields[] {
    const mentions = isJourney(kind) ? oneWay(all, everything, from) : everything;
    const when = whenOf(mentions, kind, nights);
    if (!when.dayDate && !(when.startTime && codes.length > 0)) return [];

    const stops = isJourney(kind) ? legsOf(mentions).flatMap(({ line }) => all[line] ?? []) : [];
    const pickUp = kind === 'car' ? all.find(({ plain }) => has(plain, roles.start)) : undefined;
    const start = pickUp ? placeIn(pickUp, roles.start) : stops[0] && placeIn(stops[0]);
    const place = stops.length > 0 ? start : addressOf(all) || start || streetIn(all);
    const plan = {
      ...when,
      kind,
      title: cutToFit('itemTitle', titleOf(all.slice(from), kind, stops, codes))[0],
      location: cutToFit('location', place ?? '')[0] || null,
      bookingCode: codes[0] ?? null,
      note,
    };
    const next = isJourney(kind) ? nextJourneyFrom(all, everything, from) : null;
    return [plan, ...(next === null ? [] : plansFrom(next))];
  }
  return plansFrom(0);
}
