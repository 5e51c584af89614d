import { useState } from 'react';

import type { Language } from '@/libs/language';
import { readLanguage } from '@/services/language';

/** Read once, since both systems start the app's screens anew when the language is changed. */
export const usePhoneLanguage = (): Language => useState(readLanguage)[0];
