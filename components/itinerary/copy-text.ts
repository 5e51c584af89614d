import { t } from '@lingui/core/macro';
import { setStringAsync } from 'expo-clipboard';

import { showToast } from '@/components/ui/feedback/toast';

export async function copyText(text: string): Promise<void> {
  const copied = await setStringAsync(text).catch(() => false);
  showToast(copied ? 'success' : 'error', copied ? t`Copied` : t`Could not copy`);
}
