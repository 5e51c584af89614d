import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, IconButton } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { List, useListPadding } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { Message } from '@/components/ui/display/message';
import { Heading, Text } from '@/components/ui/display/text';
import { confirmLoss } from '@/components/ui/feedback/confirm';
import { haptic } from '@/components/ui/feedback/haptics';
import { showToast } from '@/components/ui/feedback/toast';
import { Page } from '@/components/ui/navigation/page';
import { layout, SPACE } from '@/components/ui/theme';
import { useBackupSaving } from '@/hooks/use-backup';
import { useDeleteEarlierCopy, useEarlierCopies, type EarlierCopy } from '@/hooks/use-earlier-data';

import { announceSaved } from './announce';
import { describeContents, listTitles } from './contents-words';
import { useAction } from './use-action';
import { useMomentLabel } from './use-moment-label';
import { useRestore } from './use-restore';

function CopyCard({ copy }: { copy: EarlierCopy }): ReactElement {
  const { fromEarlierCopy } = useRestore();
  const { saveEarlierCopy } = useBackupSaving(t`Saving the backup`);
  const deleteCopy = useDeleteEarlierCopy();
  const run = useAction();
  const moment = useMomentLabel()(copy.replacedAt);
  const contents = describeContents(copy.contents);

  async function askAndDelete(): Promise<void> {
    const message = `${moment}\n${contents}\n\n${t`This cannot be undone.`}`;
    if (!(await confirmLoss(t`Delete this copy?`, message, t`Delete`))) return;
    await deleteCopy(copy.id);
    haptic('delete');
    showToast('success', t`Earlier copy deleted`);
  }

  const save = async (): Promise<void> =>
    announceSaved(await saveEarlierCopy(copy), t`Backup saved`);

  return (
    <Card role="group" aria-label={moment} style={[layout.cards, styles.card]}>
      <View style={styles.top}>
        <View style={[layout.fill, layout.lines]}>
          <Heading kind="strong">{moment}</Heading>
          <Text>
            {listTitles(copy.trips.map(({ title }) => title)) || t`Categories and reminder times`}
          </Text>
          {copy.trips.length > 0 && <Text kind="meta">{contents}</Text>}
        </View>
        <View style={styles.corner}>
          <IconButton
            label={t`Delete this copy`}
            icon="trash-2"
            tone="red"
            onPress={() => run(t`Could not delete`, askAndDelete)}
          />
        </View>
      </View>
      <View style={layout.wrap}>
        <Button
          look="filled"
          label={t`Bring back`}
          style={styles.action}
          onPress={() => fromEarlierCopy(copy.id)}
        />
        <Button
          look="tinted"
          label={t`Save as a backup`}
          style={styles.action}
          onPress={() => run(t`Could not save the backup`, save)}
        />
      </View>
    </Card>
  );
}

export function EarlierDataScreen(): ReactElement {
  const padding = useListPadding();
  const about = t`Whatever a restore or a merge replaces is kept here, on this phone, until you delete it.`;
  return (
    <Page title={t`Earlier data`} parent="/settings">
      <Loaded from={[useEarlierCopies()]}>
        {(copies) =>
          copies.length === 0 ? (
            <Message icon="archive" title={t`No earlier data`} detail={about} />
          ) : (
            <List
              data={copies}
              keyExtractor={({ id }) => id}
              contentContainerStyle={padding}
              ListHeaderComponent={
                <Text kind="meta" style={styles.about}>
                  {about}
                </Text>
              }
              renderItem={({ item }) => <CopyCard copy={item} />}
            />
          )
        }
      </Loaded>
    </Page>
  );
}

const styles = StyleSheet.create({
  about: { paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.gutter },
  card: { marginBottom: SPACE.card },
  top: { flexDirection: 'row' },
  corner: { marginTop: -SPACE.inset, marginRight: -SPACE.inset },
  action: { flexGrow: 1, maxWidth: '100%' },
});
