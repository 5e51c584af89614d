import { plural, t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Notice } from '@/components/ui/display/notice';
import { showUndoToast, toastFailure } from '@/components/ui/feedback/toast';
import { layout } from '@/components/ui/theme';
import { useUnsharedCount } from '@/hooks/use-balances';
import { useCompanionWrites } from '@/hooks/use-companions';

type Props = { tripId: string; onAnswered(): void };

/** Offers to share the expenses that are not shared, if there are any. */
export function ShareEarlier({ tripId, onAnswered }: Props): ReactElement | null {
  const count = useUnsharedCount(tripId).data ?? 0;
  const { shareEarlier } = useCompanionWrites();
  if (count === 0) return null;
  async function share(): Promise<void> {
    const { undo } = await shareEarlier(tripId);
    onAnswered();
    showUndoToast(plural(count, { one: '# expense shared', other: '# expenses shared' }), undo);
  }
  return (
    <Notice
      title={plural(count, {
        one: 'Share # earlier expense?',
        other: 'Share # earlier expenses?',
      })}
      detail={t`Each will count as paid by you, and shared equally by everyone who is on the trip now.`}
    >
      <View style={layout.spread}>
        <Button label={t`Leave unshared`} onPress={onAnswered} />
        <Button label={t`Share`} onPress={() => void share().catch(toastFailure())} />
      </View>
    </Notice>
  );
}
