// Reads a wallet pass's pass.json. Issuers bend the format, so a part that is wrong is left out.
import { parse } from 'jsonc-parser';
import * as z from 'zod/mini';

/** A moment as the pass writes it. `utc` is set where that is no local time. */
export type PassMoment = { day: string; time: string | null; utc: boolean };

export type PassField = { key: string; label: string; value: string; moment: PassMoment | null };
export type PassBarcode = { format: string; message: string; encoding: string; caption: string };

export type Pass = {
  description: string;
  issuer: string;
  /** Set on a boarding pass, such as `PKTransitTypeAir`. */
  transitType: string | null;
  /** In the issuer's order of preference. */
  barcodes: PassBarcode[];
  primary: PassField[];
  front: PassField[];
  back: PassField[];
  eventName: string;
  venue: string;
  /** Newer event tickets state these apart from their fields. */
  seats: { seatSection: string; seatRow: string; seatNumber: string }[];
  /** The stated start of an event or a journey. */
  start: string;
  /** When a wallet would show the pass. It can be in the issuer's time zone. */
  relevantDate: string;
};

const MAX_FIELDS = 50;
const MAX_TEXT_LENGTH = 10_000;

const text = z.catch(
  z
    .pipe(z.union([z.string(), z.number()]), z.transform(String))
    .check(z.maxLength(MAX_TEXT_LENGTH)),
  '',
);
const optional = <T>(rule: z.ZodMiniType<T>) => z.catch(z.nullable(rule), null);
const listOf = <T>(rule: z.ZodMiniType<T>) =>
  z.pipe(
    z.catch(z.array(z.unknown()), []),
    z.transform((list) =>
      list.slice(0, MAX_FIELDS).flatMap((each) => rule.safeParse(each).data ?? []),
    ),
  );

const fieldRule = z.object({
  key: text,
  label: text,
  value: text,
  currencyCode: text,
  timeStyle: text,
  dateStyle: text,
  ignoresTimeZone: z.catch(z.boolean(), false),
});
const fields = listOf(fieldRule);
const style = optional(
  z.object({
    transitType: text,
    headerFields: fields,
    primaryFields: fields,
    secondaryFields: fields,
    auxiliaryFields: fields,
    backFields: fields,
  }),
);
const barcodeRule = z.object({ format: text, message: text, messageEncoding: text, altText: text });
const dated = optional(z.object({ date: text, startDate: text }));
const passRule = z.object({
  description: text,
  organizationName: text,
  relevantDate: text,
  relevantDates: listOf(dated),
  barcode: optional(barcodeRule),
  barcodes: listOf(barcodeRule),
  boardingPass: style,
  eventTicket: style,
  coupon: style,
  storeCard: style,
  generic: style,
  semantics: optional(
    z.object({
      eventName: text,
      venueName: text,
      seats: listOf(z.object({ seatSection: text, seatRow: text, seatNumber: text })),
      eventStartDate: text,
      eventStartDateInfo: dated,
      originalDepartureDate: text,
    }),
  ),
});

export function readMoment(written: string): PassMoment | null {
  const [, day, time, zone] =
    /^(\d{4}-\d\d-\d\d)T((?:[01]\d|2[0-3]):[0-5]\d)[\d:.]*(Z|[+-][\d:]+)?$/.exec(written) ?? [];
  if (!day || !time || !z.iso.date().safeParse(day).success) return null;
  return { day, time, utc: zone === 'Z' };
}

/** The translations in a pass.strings file, by the text that they replace. */
export function readTranslations(strings: string): Map<string, string> {
  const unescape = (quoted = ''): string =>
    quoted.replace(/\\(?:U([\da-f]{4})|(.))/gi, (_, code?: string, letter = '') =>
      code ? String.fromCharCode(parseInt(code, 16)) : letter === 'n' ? '\n' : letter,
    );
  const pairs = strings.matchAll(/^[ \t]*"((?:[^"\\]|\\.)*)"\s*=\s*"((?:[^"\\]|\\.)*)"/gm);
  return new Map([...pairs].map(([, key, value]) => [unescape(key), unescape(value)]));
}

/** A link is the only markup that the format allows. */
const withoutMarkup = (written: string): string =>
  written.replace(/<a\s[^<>]*?href=["']?([^\s"'<>]+)[^<>]{0,200}>([^<]*)<\/a>/gi, '$2 ($1)');

/** Null if the text is no pass. */
export function parsePass(json: string, translations = new Map<string, string>()): Pass | null {
  const pass = passRule.safeParse(parse(json, [], { allowTrailingComma: true })).data;
  const body =
    pass?.boardingPass ?? pass?.eventTicket ?? pass?.coupon ?? pass?.storeCard ?? pass?.generic;
  if (!pass || !body) return null;
  const shown = (written = ''): string =>
    withoutMarkup(translations.get(written) ?? written).trim();

  function toField(field: z.infer<typeof fieldRule>): PassField {
    const moment = readMoment(field.value);
    const hasTime = !field.dateStyle || /Short|Medium|Long|Full/.test(field.timeStyle);
    return {
      key: field.key,
      label: shown(field.label),
      value: `${shown(field.value)} ${field.currencyCode}`.trim(),
      moment: moment && {
        day: moment.day,
        time: hasTime ? moment.time : null,
        utc: hasTime && moment.utc && !field.ignoresTimeZone,
      },
    };
  }
  const toFields = (...lists: z.infer<typeof fields>[]): PassField[] =>
    lists.flatMap((list) => list.map(toField)).filter(({ value }) => value !== '');

  const { semantics, relevantDates } = pass;
  return {
    description: shown(pass.description),
    issuer: shown(pass.organizationName),
    transitType: pass.boardingPass?.transitType ?? null,
    barcodes: [...pass.barcodes, ...(pass.barcode ? [pass.barcode] : [])]
      .filter(({ message }) => message !== '')
      .map(({ format, message, messageEncoding, altText }) => ({
        format,
        message,
        encoding: messageEncoding || 'iso-8859-1',
        caption: shown(altText),
      })),
    primary: toFields(body.primaryFields),
    front: toFields(body.headerFields, body.secondaryFields, body.auxiliaryFields),
    back: toFields(body.backFields),
    eventName: shown(semantics?.eventName),
    venue: shown(semantics?.venueName),
    seats: semantics?.seats ?? [],
    start:
      semantics?.originalDepartureDate ||
      semantics?.eventStartDate ||
      (semantics?.eventStartDateInfo?.date ?? ''),
    relevantDate:
      pass.relevantDate || relevantDates[0]?.date || (relevantDates[0]?.startDate ?? ''),
  };
}
