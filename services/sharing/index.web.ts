// A browser shares neither calendar nor zip files, so there a file is saved and a text is copied.
import { setStringAsync } from 'expo-clipboard';

import type * as Phone from './index';

export const sendFile: typeof Phone.sendFile = null;

export const shareText: typeof Phone.shareText = async (text) => {
  if (!(await setStringAsync(text))) throw new Error('The browser refused the clipboard');
  return 'copied';
};
