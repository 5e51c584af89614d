import { getLocales } from 'expo-localization';

import { languageFor, type Language } from '@/libs/language';

export const readLanguage = (): Language =>
  languageFor(getLocales().map(({ languageCode }) => languageCode));
