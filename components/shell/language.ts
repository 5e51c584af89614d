// Hermes has no Intl.PluralRules.
import 'intl-pluralrules';

import { i18n, type Messages } from '@lingui/core';
import { compileMessage } from '@lingui/message-utils/compileMessage';
import { useEffect, useState } from 'react';
import { Platform } from 'react-native';

import { usePhoneLanguage } from '@/hooks/use-language';
import { appLanguage, setAppLanguage, type Language } from '@/libs/language';
import { memoByKey } from '@/libs/memo';

/** English has no catalog, as it is the text in the code. */
const CATALOGS: Record<Language, () => Promise<{ messages: Messages }>> = {
  en: async () => ({ messages: {} }),
  de: () => import('@/locales/de.po'),
  es: () => import('@/locales/es.po'),
  fr: () => import('@/locales/fr.po'),
  ja: () => import('@/locales/ja.po'),
  pt: () => import('@/locales/pt.po'),
};

export function startInEnglish(): void {
  i18n.setMessagesCompiler(memoByKey(compileMessage));
  i18n.loadAndActivate({ locale: 'en', messages: {} });
}

export async function activateLanguage(language: Language): Promise<void> {
  const { messages } = await CATALOGS[language]();
  i18n.loadAndActivate({ locale: language, messages });
  setAppLanguage(language);
  if (Platform.OS === 'web') document.documentElement.lang = language;
}

/** Loads the phone's language. If its catalog cannot be loaded, the app stays in English. */
export function useLanguageReady(): boolean {
  const language = usePhoneLanguage();
  const [ready, setReady] = useState(() => language === appLanguage());
  useEffect(() => {
    const done = (): void => setReady(true);
    if (!ready) activateLanguage(language).then(done, done);
  }, [language, ready]);
  return ready;
}
