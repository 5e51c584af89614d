// The app's words in one language, read from its catalog.
import { setupI18n } from '@lingui/core';
import { formatter } from '@lingui/format-po';
import { compileMessage } from '@lingui/message-utils/compileMessage';
import { readFileSync } from 'node:fs';

export type Words = {
  /** Takes the message as the code writes it in English. */
  say(message: string, values?: Record<string, string | number>): string;
  /** The words of `shown` that only the English app uses, and that are not in `typed`. */
  englishIn(shown: string, typed: string): string[];
};

const wordsOf = (text: string): string[] =>
  text.toLowerCase().match(/\p{Script=Latin}{3,}/gu) ?? [];

const withoutSyntax = (message: string): string =>
  message.replace(/\{\w+\}|\{\w+, \w+,|\b(one|other) \{/g, ' ');

function dateNames(locale: string): string {
  const days = Array.from({ length: 12 }, (_, index) => new Date(2027, index, 10));
  return (['short', 'long'] as const)
    .flatMap((form) =>
      days.map((day) => day.toLocaleString(locale, { weekday: form, month: form })),
    )
    .join(' ');
}

async function readCatalog(locale: string): Promise<{ english: string; translation: string }[]> {
  if (locale === 'en') return [];
  const filename = `locales/${locale}.po`;
  const catalog = await formatter().parse(readFileSync(filename, 'utf8'), {
    locale,
    sourceLocale: 'en',
    filename,
  });
  return Object.values(catalog).map(({ message = '', translation }) => ({
    english: message,
    translation,
  }));
}

export async function wordsIn(locale: string): Promise<Words> {
  const catalog = await readCatalog(locale);
  const messages = Object.fromEntries(catalog.map((each) => [each.english, each.translation]));
  const i18n = setupI18n({ locale, messages: { [locale]: messages } });
  i18n.setMessagesCompiler(compileMessage);

  const vocabulary = (texts: string[], language: string) =>
    new Set(wordsOf([...texts.map(withoutSyntax), dateNames(language)].join(' ')));
  const english = vocabulary(Object.keys(messages), 'en');
  const translated = vocabulary(Object.values(messages), locale);
  return {
    say: (message, values) => i18n._(message, values),
    englishIn(shown, typed) {
      const own = new Set(wordsOf(typed));
      return [...new Set(wordsOf(shown))].filter(
        (word) => english.has(word) && !translated.has(word) && !own.has(word),
      );
    },
  };
}
