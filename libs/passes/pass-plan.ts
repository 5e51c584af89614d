// A first draft of the plan that a pass is for. The printed fields come first, since they are in
// the place's own time, and `relevantDate` can be in the issuer's.
import { shiftDay, type Day, type Time } from '@/libs/days/days';
import { readTime } from '@/libs/days/times';
import { cutToFit } from '@/libs/imports/fit-text';
import { dateStyleOf, takeDate } from '@/libs/itinerary/paste/written-dates';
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
const SERVICE = /flight|flug|train|zug|airline/i;
const PLACE = /venue|location|address/i;
const HOUR_MS = 3_600_000;

const isNamed = ({ key, label }: PassField, name: RegExp): boolean => name.test(`${key} ${label}`);

function timeOf({ moment, value }: PassField): Time | null {
  if (moment) return moment.utc ? null : moment.time;
  const [written] = /(?<![\d:])\d\d?:\d\d(?: ?[ap]\.?m\b)?/i.exec(value) ?? [];
  const reading = written ? readTime(written, true) : null;
  return reading && 'time' in reading ? reading.time : null;
}

/** `near` settles a missing year, and the order of day and month. */
function dayOf({ moment, value }: PassField, near: Day, locale: string): Day | null {
  if (moment) return moment.utc ? null : moment.day;
  const text = value.replace(/^(\d\d?)([A-Z]{3})(\d\d)?$/i, (_, date, month, year) =>
    [date, month, year && `20${year}`].join(' ').trim(),
  );
  const around = { startDate: shiftDay(near, -1), endDate: shiftDay(near, 1) };
  const found = takeDate(text, dateStyleOf(text, around, locale));
  return found && (!found.doubtful || /\d{4}/.test(text)) ? found.day : null;
}

/** The day on which clocks somewhere show `time` at about that instant. Zones run from -11 to +13. */
function dayShowing(time: Time, instant: string): Day {
  const latest = Date.parse(instant) + 13 * HOUR_MS;
  const day = new Date(latest).toISOString().slice(0, 10);
  return Date.parse(`${day}T${time}Z`) > latest ? shiftDay(day, -1) : day;
}

function whenOf(
  pass: Pass,
  today: Day,
  locale: string,
): Pick<PassPlan, 'dayDate' | 'startTime' | 'endTime'> {
  const fields = [...pass.primary, ...pass.front].filter((each) => !isNamed(each, NOT_THE_START));
  const starts = fields.filter((each) => !isNamed(each, ENDS));
  const ranked = [DEPARTS, BOARDS, /./].flatMap((name) =>
    starts.filter((each) => isNamed(each, name)),
  );
  const stated = readMoment(pass.start) ? pass.start : pass.relevantDate;
  const moment = Number.isNaN(Date.parse(stated)) ? null : readMoment(stated);

  const printedTime = ranked.map(timeOf).find(Boolean);
  const printedDay = ranked.map((each) => dayOf(each, moment?.day ?? today, locale)).find(Boolean);
  const statedDay = moment && (printedTime ? dayShowing(printedTime, stated) : moment.day);
  const dayDate = printedDay ?? statedDay;
  // A journey's `relevantDate` is the one that is often in another zone.
  const isLocal =
    moment?.day === dayDate && !moment?.utc && (stated === pass.start || pass.transitType === null);
  const startTime = printedTime ?? (isLocal ? (moment?.time ?? null) : null);
  const end = fields.filter((each) => isNamed(each, ENDS)).find(timeOf);
  const endsThatDay = end && (dayOf(end, dayDate ?? today, locale) ?? dayDate) === dayDate;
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

export function planOfPass(pass: Pass, today: Day, locale: string): PassPlan {
  const place = [...pass.primary, ...pass.front].find((each) => isNamed(each, PLACE))?.value;
  return {
    title: cutToFit('itemTitle', titleOf(pass).replace(/\s+/g, ' '))[0],
    kind: KINDS.get(pass.transitType) ?? null,
    ...whenOf(pass, today, locale),
    location: cutToFit('location', pass.venue || (place ?? ''))[0] || null,
    bookingCode: bookingCodeOf(pass),
  };
}
