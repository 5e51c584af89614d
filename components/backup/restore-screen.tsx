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
import { countByTrip } from '@/libs/backup/select';
import { countOf } from '@/libs/text/text';

import { ChoiceCard } from './choice-card';
import { describeLostPhotos } from './contents-words';
import { IncomingTrip, TripToAdd, type Incoming, type TripChoice } from './incoming-trip';
import { useAction } from './use-action';
import { useMomentLabel } from './use-moment-label';
import { useRestore, useTakeIn } from './use-restore';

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
  const { partial, lostPhotos, snapshot } = backup;
  return (
    <View style={[layout.cards, styles.row]}>
      {lostPhotos.length > 0 && (
        <Notice
          title={`${countOf(lostPhotos.length, 'photo')} lost`}
          detail={describeLostPhotos(lostPhotos)}
        />
      )}
      {!partial && (
        <View role="radiogroup" aria-label="How to restore" style={layout.cards}>
          <ChoiceCard role="radio" checked={way === 'add'} onPress={() => onChoose('add')}>
            <Text kind="row">Add to my trips</Text>
            <Text kind="meta">What is on this phone stays.</Text>
          </ChoiceCard>
          <ChoiceCard role="radio" checked={way === 'replace'} onPress={() => onChoose('replace')}>
            <Text kind="row">Replace everything</Text>
            <Text kind="meta">
              Your {countOf(here.length, 'trip')}, categories and reminder times move to Earlier
              data, in Settings.
            </Text>
          </ChoiceCard>
        </View>
      )}
      <Heading kind="label" style={styles.caption}>
        It holds {snapshot.trips.length > 0 ? countOf(snapshot.trips.length, 'trip') : 'no trips'}
      </Heading>
    </View>
  );
}

function Choices({ open }: { open: OpenBackup }): ReactElement {
  const takeIn = useTakeIn();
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
  const addLabel = count > 0 ? `Add ${countOf(count, 'trip')}` : 'No trip chosen';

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
          label={way === 'add' ? addLabel : 'Replace everything'}
          disabled={way === 'add' && count === 0}
          style={styles.button}
          onPress={() =>
            way === 'add'
              ? run('Could not add', () => takeIn(open, chosen))
              : run('Could not restore', () => takeIn(open))
          }
        />
      </AddBar>
    </>
  );
}

function NoBackup(): ReactElement {
  const { fromFile } = useRestore();
  return (
    <Message icon="upload" title="No backup is open" detail="Choose the file that you saved.">
      <Button look="filled" label="Choose a file" onPress={fromFile} />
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
  const title = backup?.fromPhone ? 'Bring back' : backup?.partial ? 'Add a trip' : 'Restore';
  return (
    <Page title={title} subtitle={backup && `From ${momentOf(backup.savedAt)}`} parent="/settings">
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
