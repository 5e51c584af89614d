import { plural, t } from '@lingui/core/macro';
import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { AddBar } from '@/components/ui/controls/add-bar';
import { Button } from '@/components/ui/controls/button';
import { List } from '@/components/ui/display/list';
import { Message } from '@/components/ui/display/message';
import { Notice } from '@/components/ui/display/notice';
import { Heading, Text } from '@/components/ui/display/text';
import { Page } from '@/components/ui/navigation/page';
import { layout, RADIUS, SPACE } from '@/components/ui/theme';
import { useAwaitingChoice, type OpenBackup } from '@/hooks/use-backup';
import { countByTrip } from '@/libs/backup/format';

import { ChoiceCard } from './choice-card';
import { describeLostFiles } from './contents-words';
import { IncomingTrip, TripToAdd, type Incoming, type TripChoice } from './incoming-trip';
import { useAction } from './use-action';
import { useMomentLabel } from './use-moment-label';
import { useApplyBackup, useRestore } from './use-restore';

type Way = 'add' | 'replace';

function incomingTrips({ backup: { snapshot }, here }: OpenBackup): Incoming[] {
  const counts = countByTrip(snapshot);
  const mine = new Map(here.map((trip) => [trip.id, trip]));
  return snapshot.trips.map((trip) => ({
    trip,
    counts: counts.get(trip.id) ?? { items: 0, expenses: 0 },
    mine: mine.get(trip.id),
  }));
}

type HeaderProps = OpenBackup & { way: Way; onChoose(way: Way): void };

function Header({ backup, here, way, onChoose }: HeaderProps): ReactElement {
  const { partial, lostFiles, snapshot } = backup;
  const [lost, mine, incoming] = [lostFiles.length, here.length, snapshot.trips.length];
  return (
    <View style={[layout.cards, styles.row]}>
      {lost > 0 && (
        <Notice
          title={plural(lost, { one: '# file lost', other: '# files lost' })}
          detail={describeLostFiles(lostFiles)}
        />
      )}
      {!partial && (
        <View role="radiogroup" aria-label={t`How to restore`} style={layout.cards}>
          <ChoiceCard role="radio" checked={way === 'add'} onPress={() => onChoose('add')}>
            <Text kind="row">{t`Add to my trips`}</Text>
            <Text kind="meta">{t`What is on this phone stays.`}</Text>
          </ChoiceCard>
          <ChoiceCard role="radio" checked={way === 'replace'} onPress={() => onChoose('replace')}>
            <Text kind="row">{t`Replace everything`}</Text>
            <Text kind="meta">
              {plural(mine, {
                one: 'Your # trip, categories and reminder times move to Earlier data, in Settings.',
                other:
                  'Your # trips, categories and reminder times move to Earlier data, in Settings.',
              })}
            </Text>
          </ChoiceCard>
        </View>
      )}
      <Heading kind="label" style={styles.caption}>
        {plural(incoming, {
          0: 'It holds no trips',
          one: 'It holds # trip',
          other: 'It holds # trips',
        })}
      </Heading>
    </View>
  );
}

function Choices({ open }: { open: OpenBackup }): ReactElement {
  const applyBackup = useApplyBackup();
  const run = useAction();
  const [way, setWay] = useState<Way>('add');
  const [choices, setChoices] = useState<Record<string, TripChoice>>({});

  const trips = incomingTrips(open);
  const choiceFor = ({ trip, mine }: Incoming): TripChoice =>
    choices[trip.id] ?? (mine ? 'leave' : 'add');
  const idsWith = (...wanted: TripChoice[]): string[] =>
    trips.filter((each) => wanted.includes(choiceFor(each))).map(({ trip }) => trip.id);
  const chosen = { adding: idsWith('add', 'replace'), replacing: idsWith('replace') };
  const count = chosen.adding.length;
  const addLabel = plural(count, { 0: 'No trip chosen', one: 'Add # trip', other: 'Add # trips' });

  return (
    <>
      <List
        data={trips}
        keyExtractor={({ trip }) => trip.id}
        getItemType={({ mine }) => (mine ? 'here' : 'new')}
        contentContainerStyle={styles.list}
        ListHeaderComponent={<Header {...open} way={way} onChoose={setWay} />}
        renderItem={({ item }) => (
          <View style={styles.row}>
            {way === 'add' ? (
              <TripToAdd
                {...item}
                fromPhone={open.backup.fromPhone}
                choice={choiceFor(item)}
                onChoose={(choice) =>
                  setChoices((others) => ({ ...others, [item.trip.id]: choice }))
                }
              />
            ) : (
              <IncomingTrip {...item} />
            )}
          </View>
        )}
      />
      <AddBar>
        <Button
          look="filled"
          label={way === 'add' ? addLabel : t`Replace everything`}
          disabled={way === 'add' && count === 0}
          style={styles.button}
          onPress={() =>
            way === 'add'
              ? run(t`Could not add`, () => applyBackup(open, chosen))
              : run(t`Could not restore`, () => applyBackup(open))
          }
        />
      </AddBar>
    </>
  );
}

function NoBackup(): ReactElement {
  const { fromFile } = useRestore();
  return (
    <Message icon="upload" title={t`No backup is open`} detail={t`Choose the file that you saved.`}>
      <Button look="filled" label={t`Choose a file`} onPress={fromFile} />
    </Message>
  );
}

/** It is a page, since the progress cover cannot lie over one of iOS's sheets. */
export function RestoreScreen(): ReactElement {
  const [open, setOpen] = useAwaitingChoice();
  const momentOf = useMomentLabel();
  useEffect(() => {
    if (!open) return;
    return () => {
      open.backup.discard?.();
      setOpen(null);
    };
  }, [open, setOpen]);

  const backup = open?.backup;
  const date = backup && momentOf(backup.savedAt);
  const title = backup?.fromPhone ? t`Bring back` : backup?.partial ? t`Add a trip` : t`Restore`;
  return (
    <Page title={title} subtitle={date && t`From ${date}`} parent="/settings">
      {open ? <Choices open={open} /> : <NoBackup />}
    </Page>
  );
}

const styles = StyleSheet.create({
  list: { paddingTop: SPACE.tight, paddingHorizontal: SPACE.gutter },
  button: { flex: 1, borderRadius: RADIUS.round },
  row: { paddingBottom: SPACE.card },
  caption: { paddingTop: SPACE.chip, paddingHorizontal: SPACE.gutter },
});
