import { plainFigures } from '@/libs/text/digits';
import { memoByKey } from '@/libs/memo';

/** How a region writes figures. */
export type NumberStyle = {
  /** Its ten digits, from zero. */
  digits: string[];
  decimalMark: string;
  groupMark: string;
  /** 12,34,567 rather than 1,234,567. */
  groupsInPairs: boolean;
  symbolFirst: boolean;
};

// Hermes formats no BigInt and gives no parts on iOS, so the style is read off samples.
export const numberStyleOf = memoByKey((locale): NumberStyle => {
  const plain = new Intl.NumberFormat(locale);
  const sample = plainFigures(plain.format(1234567.5));
  const price = new Intl.NumberFormat(locale, { style: 'currency', currency: 'EUR' }).format(1);
  return {
    digits: Array.from({ length: 10 }, (_, digit) => plain.format(digit)),
    decimalMark: /7(\D)5$/.exec(sample)?.[1] ?? '.',
    groupMark: (/4(\D)5/.exec(sample)?.[1] ?? '').replace(' ', '\u00a0'),
    groupsInPairs: /2\D3/.test(sample),
    symbolFirst: !/^\d/.test(plainFigures(price)),
  };
});

// Between them, these write both marks in every region.
const STAND_IN_LANGUAGES = ['en', 'de', 'ja', 'ru'];

/**
 * A locale for the phone's region that writes the decimal mark on the phone's keypad. Intl goes by
 * the language for pairs that it lacks, such as English in Brazil, and a user can choose the mark.
 */
export function localeFor(
  language: string | null,
  region: string | null,
  decimalMark: string | null,
): string {
  const place = region && /^([A-Z]{2}|\d{3})$/.test(region) ? `-${region}` : '';
  const own = (language ?? 'en') + place;
  const candidates = [own, ...STAND_IN_LANGUAGES.map((each) => each + place)];
  return candidates.find((locale) => numberStyleOf(locale).decimalMark === decimalMark) ?? own;
}
