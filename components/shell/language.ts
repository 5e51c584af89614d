// Hermes has no Intl.PluralRules.
import 'intl-pluralrules';

import { i18n } from '@lingui/core';
import { compileMessage } from '@lingui/message-utils/compileMessage';

import { memoByKey } from '@/libs/memo';

export function startLanguage(): void {
  i18n.setMessagesCompiler(memoByKey(compileMessage));
  i18n.loadAndActivate({ locale: 'en', messages: {} });
}
