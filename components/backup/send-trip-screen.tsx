import { plural, t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { AddBar } from '@/components/ui/controls/add-bar';
import { Button } from '@/components/ui/controls/button';
import { Toggle } from '@/components/ui/controls/toggle';
import { Card } from '@/components/ui/display/card';
import { Group } from '@/components/ui/display/group';
import { List } from '@/components/ui/display/list';
import { LoadedOnce } from '@/components/ui/display/loaded';
import { Heading, Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { layout, RADIUS, SPACE } from '@/components/ui/theme';
import { useBackupSaving } from '@/hooks/use-backup';
import { sendFile } from '@/hooks/use-exports';
import { useSendable, type Sendable } from '@/hooks/use-merge';

import { announceSaved } from './announce';
import { ChoiceCard } from './choice-card';
import { OpenCompanionFileRow } from './open-companion-file-row';
import { useAction } from './use-action';

function SendTrip({ tripId, sendable }: { tripId: string; sendable: Sendable }): ReactElement {
  const { saveTrip } = useBackupSaving(t`Saving the trip`);
  const run = useAction();
  const [expenses, setExpenses] = useState(sendable.choices.expenses);
  const [chosen, setChosen] = useState(() => new Set(sendable.choices.attachmentIds));

  // A receipt goes only with its expense.
  const offered = sendable.attachments.filter(({ expenseId }) => expenses || !expenseId);
  const attachmentIds = offered.map(({ id }) => id).filter((id) => chosen.has(id));
  const allChosen = attachmentIds.length === offered.length;
  const toggle = (id: string): void =>
    setChosen(
      (ids) => new Set(ids.has(id) ? [...ids].filter((each) => each !== id) : [...ids, id]),
    );

  const give = (deliver?: NonNullable<typeof sendFile>): void =>
    run(deliver ? t`Could not send the trip` : t`Could not save the trip`, async () => {
      const saved = await saveTrip(tripId, { expenses, attachmentIds, deliver });
      // The share sheet does not say whether anything was sent.
      if (deliver && !saved?.lostFiles.length) return;
      await announceSaved(saved, t`Trip saved as a file`, t`Pass it on in a message or an email.`);
    });

  const header = (
    <View style={[layout.cards, styles.row]}>
      <Text kind="meta" style={styles.caption}>
        {t`The file holds the plans, budgets, notes, cover and companions. Your companion opens it in this app, and sends it back with their changes.`}
      </Text>
      <Card>
        <Toggle
          label={t`Include expenses`}
          detail={plural(sendable.expenses, {
            0: 'None so far',
            one: '# expense',
            other: '# expenses',
          })}
          value={expenses}
          onChange={setExpenses}
        />
      </Card>
      {offered.length > 0 && (
        <View style={layout.row}>
          <Heading kind="label" style={[layout.fill, styles.caption]}>
            {t`Tickets and receipts`}
          </Heading>
          <Button
            label={allChosen ? t`Choose none` : t`Choose all`}
            onPress={() => setChosen(new Set(allChosen ? [] : offered.map(({ id }) => id)))}
          />
        </View>
      )}
    </View>
  );

  return (
    <Page title={t`Send to a companion`} subtitle={sendable.title} parent={links.trip(tripId)}>
      <List
        data={offered}
        extraData={chosen}
        keyExtractor={({ id }) => id}
        contentContainerStyle={styles.list}
        ListHeaderComponent={header}
        ListFooterComponent={
          <View style={styles.footer}>
            <Group title={t`Got a file back?`}>
              <OpenCompanionFileRow />
            </Group>
          </View>
        }
        renderItem={({ item: { id, name, owner } }) => (
          <View style={styles.row}>
            <ChoiceCard role="checkbox" checked={chosen.has(id)} onPress={() => toggle(id)}>
              <Text kind="row">{name}</Text>
              {!!owner && <Text kind="meta">{owner}</Text>}
            </ChoiceCard>
          </View>
        )}
      />
      <AddBar>
        <Button
          look={sendFile ? 'tinted' : 'filled'}
          label={t`Save the file`}
          style={styles.button}
          onPress={() => give()}
        />
        {sendFile && (
          <Button
            look="filled"
            label={t`Send`}
            style={styles.button}
            onPress={() => give(sendFile ?? undefined)}
          />
        )}
      </AddBar>
    </Page>
  );
}

/** It is a page, since the progress cover cannot lie over one of iOS's sheets. */
export function SendTripScreen(): ReactElement {
  const { tripId = '' } = useParams();
  return (
    <LoadedOnce from={[useSendable(tripId)]}>
      {(sendable) => <SendTrip tripId={tripId} sendable={sendable} />}
    </LoadedOnce>
  );
}

const styles = StyleSheet.create({
  list: { paddingTop: SPACE.tight, paddingHorizontal: SPACE.gutter },
  row: { paddingBottom: SPACE.card },
  caption: { paddingHorizontal: SPACE.gutter },
  footer: { paddingVertical: SPACE.gutter },
  button: { flex: 1, borderRadius: RADIUS.round },
});
