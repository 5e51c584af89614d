export const LANGUAGES = ['en', 'de', 'fr', 'es', 'pt', 'ja'] as const;
export type Language = (typeof LANGUAGES)[number];

/** The first of the phone's preferred languages that the app speaks, or else English. */
export function languageFor(preferred: (string | null)[]): Language {
  return preferred.flatMap((code) => LANGUAGES.filter((each) => each === code))[0] ?? 'en';
}

let active: Language = 'en';

/** The language that the screens are in. Dates are formatted in it too. */
export const appLanguage = (): Language => active;

/** Call it wherever a message catalog is activated, so that dates and sentences agree. */
export function setAppLanguage(language: Language): void {
  active = language;
}
