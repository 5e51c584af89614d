import { memoByKey } from '@/libs/memo';
import { withoutAccents } from '@/libs/text/text';

const LANGUAGES = 'en de fr es it pt nl sv da nb pl cs tr id ru uk el hu ro fi'.split(' ');
// The German and Dutch short forms of March are not the start of its name.
const MARCH = ['mrz', 'mrt'];

/** From January on, as they are written beside a day. */
const namesIn = memoByKey((locale): string[] => {
  const format = new Intl.DateTimeFormat(locale, {
    day: 'numeric',
    month: 'long',
    timeZone: 'UTC',
  });
  return Array.from({ length: 12 }, (_, month) => {
    const date = withoutAccents(format.format(Date.UTC(2001, month, 15)));
    // A locale with a calendar of its own, as Iran's is, names other months than these.
    return date.includes('15') ? (/\p{L}{3,}/u.exec(date)?.[0] ?? '') : '';
  });
});

function firstMonth(locales: string[], fits: (name: string) => boolean): number | undefined {
  for (const locale of locales) {
    const index = namesIn(locale).findIndex(fits);
    if (index >= 0) return index + 1;
  }
  return undefined;
}

/** The month, 1 to 12, whose name starts with a word of three letters or more. */
export function monthStartingWith(word: string, locales = LANGUAGES): number | undefined {
  const start = withoutAccents(word);
  if (start.length < 3) return undefined;
  return MARCH.includes(start) ? 3 : firstMonth(locales, (name) => name.startsWith(start));
}

/** The month, 1 to 12, that has this whole name in some widely written language. */
export function monthCalled(word: string): number | undefined {
  const whole = withoutAccents(word);
  return whole ? firstMonth(LANGUAGES, (name) => name === whole) : undefined;
}
