// A first draft of the plan that a pass is for. The printed fields come first, since they are in
// the place's own time, and `relevantDate` can be in the issuer's.
import { dayFrom } from '@/libs/days/date-parts';
import { daysBetween, shiftDay, type Day, type Time } from '@/libs/days/days';
import { monthStartingWith } from '@/libs/days/month-names';
import { readTime } from '@/libs/days/times';
import { cutToFit } from '@/libs/imports/fit-text';
import type { Item } from '@/libs/records';

import { readMoment, type Pass, type PassField } from './pass';

export type PassPlan = Pick<
  Item,
  'title' | 'kind' | 'dayDate' | 'startTime' | 'endTime' | 'location' | 'bookingCode'
>;

const KINDS = new Map<string | null, Item['kind']>([
  ['PKTransitTypeAir', 'flight'],
  ['PKTransitTypeTrain', 'train'],
  ['PKTransitTypeBus', 'bus'],
  ['PKTransitTypeBoat', 'ferry'],
]);

const DEPARTS = /dep|dép|abfahrt|abflug|salida|partenza|start|begin/i;
const BOARDS = /board|einstieg|embarq|imbarco/i;
const ENDS = /arriv|arr_|ankunft|llegada|\bend|check.?out|abreise/i;
const NOT_THE_START = /clos|expir|valid|until|issu|purchas|birth|duration|dauer|price|preis|total/i;
const BOOKING_CODE =
  /pnr|locator|confirmation|(booking|reservation|order).?(nr|no|num|code|ref|id)|buchungs(n|code)|auftragsn/i;
const DATED = /dat|day|dep|time|start|board|when|check.?in|anreise|abfahrt|abflug|fecha|salida/i;
const SERVICE = /flight|flug|train|zug|airline/i;
const PLACE = /venue|location|address/i;
const ISO_DATE = /\b(20\d\d)-(\d\d)-(\d\d)/;
const IN_FIGURES = /\b(\d\d?)([./-])(\d\d?)\2(20\d\d|\d\d)\b/;
// Only in "21MAY19" is a year of two figures safe to tell from an hour.
const DAY_FIRST = /^(?:\p{L}+\.?,? )?(\d\d?)\.? ?(\p{L}{3,})(?:\.?,? (?=20\d\d))?(20\d\d|\d\d\b)?/u;
const MONTH_FIRST = /^(?:\p{L}+, )?(\p{L}{3,})\.? (\d\d?)(?![\d:])(?:,? (20\d\d))?/u;
const HOUR_MS = 3_600_000;

const isNamed = ({ key, label }: PassField, name: RegExp): boolean => name.test(`${key} ${label}`);

function timeOf({ moment, value }: PassField): Time | null {
  if (moment) return moment.utc ? null : moment.time;
  const [written] = /(?<![\d:])\d\d?:\d\d(?: ?[ap]\.?m\b)?/i.exec(value) ?? [];
  const reading = written ? readTime(written, true) : null;
  return reading && 'time' in reading ? reading.time : null;
}

/** `near` settles a missing year, and the order of day and month. Null where that stays open. */
function dayOf({ moment, value }: PassField, near: Day): Day | null {
  if (moment) return moment.utc ? null : moment.day;
  const around = { startDate: near, endDate: near };
  const [, isoYear, isoMonth, isoDate] = ISO_DATE.exec(value) ?? [];
  if (isoYear) return dayFrom(around, isoYear, isoMonth, isoDate) ?? null;

  const [, first, mark, second, year] = IN_FIGURES.exec(value) ?? [];
  if (year) {
    const orders = [
      dayFrom(around, year, second, first),
      mark !== '.' && dayFrom(around, year, first, second),
    ];
    const days = [...new Set(orders)].flatMap((day) => day || []);
    return days.find((day) => days.length === 1 || Math.abs(daysBetween(near, day)) <= 1) ?? null;
  }

  const [, before, name = '', yearAfter] = DAY_FIRST.exec(value) ?? [];
  const [, nameFirst = '', after, lastYear] = MONTH_FIRST.exec(value) ?? [];
  const [month, monthFirst] = [monthStartingWith(name), monthStartingWith(nameFirst)];
  if (month) return dayFrom(around, yearAfter, month, before) ?? null;
  return (monthFirst && dayFrom(around, lastYear, monthFirst, after)) || null;
}

/** The day on which clocks somewhere show `time` at about that instant. Zones run from -11 to +13. */
function dayShowing(time: Time, instant: string): Day {
  const latest = Date.parse(instant) + 13 * HOUR_MS;
  const day = new Date(latest).toISOString().slice(0, 10);
  return Date.parse(`${day}T${time}Z`) > latest ? shiftDay(day, -1) : day;
}

function whenOf(pass: Pass, today: Day): Pick<PassPlan, 'dayDate' | 'startTime' | 'endTime'> {
  const fields = [...pass.primary, ...pass.front].filter((each) => !isNamed(each, NOT_THE_START));
  const starts = fields.filter((each) => !isNamed(each, ENDS));
  const ranked = [DEPARTS, BOARDS, /./].flatMap((name) =>
    starts.filter((each) => isNamed(each, name)),
  );
  const stated = readMoment(pass.start) ? pass.start : pass.relevantDate;
  const moment = Number.isNaN(Date.parse(stated)) ? null : readMoment(stated);

  const printedTime = ranked.map(timeOf).find(Boolean);
  // A name such as "1 Marine Parade" can look like a date.
  const printedDay = ranked
    .filter((each) => each.moment || isNamed(each, DATED))
    .map((each) => dayOf(each, moment?.day ?? today))
    .find(Boolean);
  const statedDay = moment && (printedTime ? dayShowing(printedTime, stated) : moment.day);
  const dayDate = printedDay ?? statedDay;
  // A journey's `relevantDate` is the one that is often in another zone.
  const isLocal =
    moment?.day === dayDate && !moment?.utc && (stated === pass.start || pass.transitType === null);
  const startTime = printedTime ?? (isLocal ? (moment?.time ?? null) : null);
  const end = fields.filter((each) => isNamed(each, ENDS)).find(timeOf);
  const endsThatDay = end && (dayOf(end, dayDate ?? today) ?? dayDate) === dayDate;
  const endTime = endsThatDay ? timeOf(end) : null;
  return {
    dayDate,
    startTime,
    endTime: startTime && endTime && endTime > startTime ? endTime : null,
  };
}

function titleOf({ transitType, primary, front, eventName, description, issuer }: Pass): string {
  const [from, to] = primary;
  if (transitType === null || !from || !to) return eventName || description || issuer;
  const service = front.find(
    (each) => isNamed(each, SERVICE) && /^[A-Z\d]{2,3} ?\d+$/.test(each.value),
  );
  return `${service?.value ?? ''} ${from.value} → ${to.value}`;
}

function bookingCodeOf({ primary, front, back, barcodes }: Pass): string | null {
  const printed = [...primary, ...front, ...back].find(
    (each) => isNamed(each, BOOKING_CODE) && /^[\w-]{4,30}$/.test(each.value),
  );
  // An IATA boarding pass holds it after the passenger's name.
  const [, coded] = /^M\d.{20}E([A-Z\d]{5,7}) {0,2}[A-Z]{6}/.exec(barcodes[0]?.message ?? '') ?? [];
  return printed?.value ?? coded ?? null;
}

export function planOfPass(pass: Pass, today: Day): PassPlan {
  const place = [...pass.primary, ...pass.front].find((each) => isNamed(each, PLACE))?.value;
  return {
    title: cutToFit('itemTitle', titleOf(pass).replace(/\s+/g, ' '))[0],
    kind: KINDS.get(pass.transitType) ?? null,
    ...whenOf(pass, today),
    location: cutToFit('location', pass.venue || (place ?? ''))[0] || null,
    bookingCode: bookingCodeOf(pass),
  };
}
