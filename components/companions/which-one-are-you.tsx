import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chip } from '@/components/ui/controls/chip';
import { Notice } from '@/components/ui/display/notice';
import { toastFailure } from '@/components/ui/feedback/toast';
import { layout, SPACE } from '@/components/ui/theme';
import { useCompanions, useCompanionWrites } from '@/hooks/use-companions';
import { meAmong } from '@/libs/records/companion';

type Props = {
  tripId: string;
  onChosen?(id: string): void;
  /** With it, there is an answer for a traveller who is not on the list. */
  onSomeoneElse?(): void;
};

/** Shown only while the trip has companions and none of them is this phone's traveller. */
export function WhichOneAreYou({ tripId, onChosen, onSomeoneElse }: Props): ReactElement | null {
  const companions = useCompanions(tripId).data ?? [];
  const { chooseMe } = useCompanionWrites();
  if (companions.length === 0 || meAmong(companions)) return null;
  const choose = (id: string): void => void chooseMe(id).then(() => onChosen?.(id), toastFailure());
  return (
    <Notice title={t`Which one are you?`} detail={t`Your new expenses start as paid by you.`}>
      <View style={[layout.wrap, styles.names]}>
        {companions.map(({ id, name }) => (
          <Chip key={id} onPage label={name} onPress={() => choose(id)} />
        ))}
        {onSomeoneElse && (
          <Chip onPage icon="plus" label={t`Someone else`} onPress={onSomeoneElse} />
        )}
      </View>
    </Notice>
  );
}

const styles = StyleSheet.create({ names: { marginTop: SPACE.card } });
