// Finds a confirmation's code, title and place. `plain` is each line without accents, and has every
// character where `written` has it.
import { isJourney, kindOf } from '@/libs/itinerary/kinds';
import type { PlanKind } from '@/libs/records/item';

import {
  ADDRESS_LABEL,
  CODE_LABELS,
  CONFIRMS,
  DETAILS,
  JOURNEY_ROLES,
  NAME_LABEL,
  STREET,
} from './words';

/** `words` is `plain` with its dates and times blanked out. */
export type BookingLine = { written: string; plain: string; words: string };

const CODE =
  /^[\s.:#]*(?:(?:is|ist|lautet|est|es|e) )?[\s:#]*([A-Za-z\d](?:[A-Za-z\d]|[.\-/](?=[A-Z\d])|(?<=\d) (?=\d{3,4}\b)){3,40})(?![a-z])/;
const isCode = (text: string): boolean => /\d/.test(text) || /^[A-Z]{5,10}$/.test(text);

/** The codes under the best kind of label that has any. A code may stand on the next line. */
export function codesIn(lines: BookingLine[]): string[] {
  const codes = CODE_LABELS.map((label) =>
    lines.flatMap(({ words }, index) =>
      [...words.matchAll(label)].flatMap((found) => {
        const after = words.slice(found.index + found[0].length);
        const below = lines[index + 1]?.words ?? '';
        const code = CODE.exec(/^[\s.:#]*$/.test(after) ? below : after)?.[1];
        return code && isCode(code) ? code : [];
      }),
    ),
  );
  return [...new Set(codes.find((each) => each.length > 0))];
}

function labelled(lines: BookingLine[], label: RegExp): string | undefined {
  const index = lines.findIndex(({ plain }) => label.test(plain));
  const { plain = '', written = '' } = lines[index] ?? {};
  if (index < 0) return undefined;
  return written.slice(label.exec(plain)?.[0].length) || lines[index + 1]?.written;
}

const AROUND_PLACE =
  /\b(?:terminal|gate|platform|gleis|track|voie|seat)\b.*|\b(?:mon|tue|wed|thu|fri|sat|sun)(?:day|sday|nesday|rsday|urday)?\b[,.]|\b(?:mon|tue|wed|thu|fri|sat|sun)(?:day|sday|nesday|rsday|urday)?(?= {2})|\b(?:from|to|at|on|time|date|von|nach|ab|an|um)\b(?=[ :]|$)/gi;

/** The words of a line that are left when its label, dates and times are taken out. */
export function placeIn({ written, words }: BookingLine, label?: RegExp): string {
  const blank = (found: string): string => ' '.repeat(found.length);
  const rest = [label ?? JOURNEY_ROLES.start, label ?? JOURNEY_ROLES.end, AROUND_PLACE].reduce(
    (text, pattern) => text.replace(pattern, blank),
    words,
  );
  const [found] = rest.matchAll(/\p{L}{2}(?:[^ ]| (?! ))*/gu);
  return found
    ? written.slice(found.index, found.index + found[0].length).replace(/[\s,:·|(–→-]+$/, '')
    : '';
}

const SERVICE =
  /\b(?:ICE|IC|EC|RE|RJX?|NJ|AVE|TER|TGV(?: INOUI)?) ?\d{1,5}\b|(?<=\b(?:[Ff]light|[Ff]lug|[Vv]ol|[Vv]uelo|[Vv]oo)(?: number| no\.?)?:? )(?:[A-Z][A-Z\d] ?)\d{1,4}\b|^[A-Z][A-Z\d] ?\d{2,4}\b/;
const NAME = String.raw`\p{Lu}[\p{L}.'’-]*(?: (?:d[eoua]l? |am )?\(?\p{Lu}[\p{L}.'’-]*\)?){0,4}`;
const CLOCK = / ?\d\d?:\d\d(?: ?[ap]m)?/gi;
const ROUTE = new RegExp(`(${NAME}) ?(?:→|->|>| to | nach | [-–] ) ?(${NAME})`, 'u');

export const namesService = ({ plain }: BookingLine): boolean => SERVICE.test(plain);

const FLIGHT_NUMBER = /\b(?:[A-Z]{2,3}|[A-Z]\d)\d{2,4}\b(?![.,]\d)/g;

function serviceOf(lines: BookingLine[], kind: PlanKind, codes: string[]): string | undefined {
  const named = lines.map(({ plain }) => SERVICE.exec(plain)?.[0]).find(Boolean);
  if (named || kind !== 'flight') return named;
  return lines
    .flatMap(({ words }) => words.match(FLIGHT_NUMBER) ?? [])
    .find((number) => !codes.includes(number));
}

function journeyTitle(lines: BookingLine[], stops: BookingLine[], service?: string): string {
  const [first, last] = [stops[0], stops.at(-1)];
  const timed = first && last && first !== last ? [placeIn(first), placeIn(last)] : [];
  const labels = [/^(?:from|von|origin|origen): */i, /^(?:to|nach|destination|destino): */i];
  const places = [
    timed,
    labels.map((label) =>
      labelled(
        lines.filter(({ plain }) => !plain.includes('@')),
        label,
      ),
    ),
    lines.map(({ written }) => ROUTE.exec(written.replace(CLOCK, ''))?.slice(1)).find(Boolean) ??
      [],
  ].find((pair) => pair.length === 2 && pair.every(Boolean));
  return [service, places?.join(' → ')].filter(Boolean).join(' ');
}

const BOOKED_AT = new RegExp(
  String.raw`\b(?:[Bb]ooking|[Rr]eservation|stay|[Tt]able(?: for \w+)?|Buchung|Reservierung|[Rr]éservation|[Rr]eserva|[Cc]onfirmed|choosing)` +
    String.raw`(?: (?:at|for|with|im|bei|à|au|chez|en|no|na)|:| [-–]|(?<=choosing)) (?:the |el |l['’])?(\p{Lu}.*?)(?= (?:is|has|on|for|ist|wurde|est|está|foi) |[!,]|\.(?: |$)|$)`,
  'u',
);
const LONGEST_NAME = 80;
const LINES_WITH_NAME = 8;
const GREETING = /^(?:hi|hello|dear|hallo|sehr|liebe|bonjour|hola|ola|thank)/i;

const namesCode = ({ plain }: BookingLine): boolean =>
  CODE_LABELS.some((label) => plain.search(label) >= 0);

/** "Hertz", of "Hertz: Your reservation is confirmed". */
function senderOf([first]: BookingLine[]): string | undefined {
  const [, name, rest = ''] =
    /^(?!fwd?:|re:)([^:\d]{3,30}): (.+)/i.exec(first?.written ?? '') ?? [];
  return CONFIRMS.test(rest) ? name : undefined;
}

function nameOf(lines: BookingLine[], kind: PlanKind): string {
  const names = lines
    .slice(0, LINES_WITH_NAME)
    .filter(({ plain, words }) => plain === words && plain.length <= LONGEST_NAME)
    .filter(
      ({ plain }) => !CONFIRMS.test(plain) && !GREETING.test(plain) && !/: |:$|\d{4}/.test(plain),
    )
    .filter(
      (line) => !namesCode(line) && !/ {2}|or similar|^check[- ]?(?:in|out)/i.test(line.plain),
    )
    .map(({ written }) => written);
  return (
    labelled(lines, NAME_LABEL) ??
    lines
      .map(({ written }) => BOOKED_AT.exec(written)?.[1])
      .find((name) => name && !/\d{3}/.test(name)) ??
    names.slice(0, 2).find((title) => kindOf({ title }) === kind) ??
    names.find((name) => !DETAILS.test(name)) ??
    senderOf(lines) ??
    ''
  );
}

/** Empty if the text names nothing. `stops` are the lines of a journey's times. */
export function titleOf(
  lines: BookingLine[],
  kind: PlanKind,
  stops: BookingLine[],
  codes: string[],
): string {
  return isJourney(kind)
    ? journeyTitle(lines, stops, serviceOf(lines, kind, codes))
    : nameOf(lines, kind);
}

export const addressOf = (lines: BookingLine[]): string | undefined =>
  labelled(lines, ADDRESS_LABEL);

/** An address with no label. One further down is more often the sender's own. */
export const streetIn = (lines: BookingLine[]): string | undefined =>
  lines.slice(0, LINES_WITH_NAME).find(({ plain }) => STREET.test(plain))?.written;
