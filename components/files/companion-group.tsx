import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useRestore } from '@/components/backup/use-restore';
import { useSaveTripFile } from '@/components/backup/use-save-trip-file';
import { Toggle } from '@/components/ui/controls/toggle';
import { Group, GroupRow } from '@/components/ui/display/group';
import { SIZE, SPACE, useCramped } from '@/components/ui/theme';

import { useGiveFile } from './use-give-file';

export function CompanionGroup({ tripId }: { tripId: string }): ReactElement {
  const saveTripFile = useSaveTripFile();
  const { fromFile } = useRestore();
  const { give, menu } = useGiveFile();
  const cramped = useCramped();
  const [withExpenses, setWithExpenses] = useState(false);
  return (
    <>
      <Group
        title={t`With a companion`}
        footer={t`A companion adds the file with Restore from a backup. Their own trips stay as they are.`}
      >
        <GroupRow
          icon="users"
          label={t`This trip as a file`}
          detail={t`With its plans, budgets, notes and cover`}
          onPress={() =>
            give(t`This trip as a file`, (deliver) =>
              saveTripFile(tripId, { withExpenses, deliver }),
            )
          }
        />
        <View style={[styles.toggle, !cramped && styles.underLabel]}>
          <Toggle
            label={t`Include expenses`}
            detail={t`In the trip’s file`}
            value={withExpenses}
            onChange={setWithExpenses}
          />
        </View>
        <GroupRow
          icon="download"
          label={t`Add a trip from a file`}
          detail={t`One that a companion sent you`}
          onPress={fromFile}
        />
      </Group>
      {menu}
    </>
  );
}

const styles = StyleSheet.create({
  toggle: { paddingVertical: SPACE.chip, paddingRight: SPACE.gutter },
  underLabel: { paddingLeft: SIZE.badge + SPACE.tight },
});
