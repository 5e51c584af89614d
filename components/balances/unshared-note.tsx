import { plural, t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { ShareEarlier } from '@/components/companions/share-earlier';
import { Button } from '@/components/ui/controls/button';
import { Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import { useUnsharedCount } from '@/hooks/use-balances';

type Props = { tripId: string; canShare: boolean };

/** Says what the balances leave out. */
export function UnsharedNote({ tripId, canShare }: Props): ReactElement | null {
  const count = useUnsharedCount(tripId).data ?? 0;
  const [asking, setAsking] = useState(false);
  if (asking) return <ShareEarlier tripId={tripId} onAnswered={() => setAsking(false)} />;
  if (count === 0) return null;
  return (
    <View style={layout.row}>
      <Text kind="meta" style={layout.fill}>
        {plural(count, {
          one: '# expense is not shared, and is not counted here.',
          other: '# expenses are not shared, and are not counted here.',
        })}
      </Text>
      {canShare && <Button label={t`Share…`} onPress={() => setAsking(true)} />}
    </View>
  );
}
