export const LANGUAGES = ['en', 'de', 'fr', 'es', 'pt', 'ja'] as const;
export type Language = (typeof LANGUAGES)[number];

/** The app's language for a phone's language code or tag, such as "pt" or "pt-BR". */
export function languageFor(phoneLanguage: string | null | undefined): Language {
  const code = phoneLanguage?.split(/[-_]/)[0]?.toLowerCase();
  return LANGUAGES.find((language) => language === code) ?? 'en';
}

let active: Language = 'en';

/** The language that the screens are in. Dates are formatted in it too. */
export const appLanguage = (): Language => active;

/** Call it wherever a message catalog is activated, so that dates and sentences agree. */
export function setAppLanguage(language: Language): void {
  active = language;
}
