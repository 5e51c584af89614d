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
import { useAwaitingChoice, type ChosenTrips, type OpenBackup } from '@/hooks/use-backup';
import { toAppError } from '@/libs/app-error';

import { ChoiceCard } from './choice-card';
import { ConflictCard } from './conflict-card';
import { describeLostFiles } from './contents-words';
import { IncomingTrip, TripToAdd } from './incoming-trip';
import { MergeChanges } from './merge-changes';
import { explainBackupFailure } from './refusal-words';
import { useAction } from './use-action';
import { useMomentLabel } from './use-moment-label';
import { useApplyBackup, useRestore } from './use-restore';
import { useTripChoices, type Row } from './use-trip-choices';

type Way = 'add' | 'replace';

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
            <Text kind="meta">{t`You choose trip by trip. Your other trips stay.`}</Text>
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

function actionLabel({ adding, replacing, merging }: ChosenTrips, unanswered: number): string {
  if (unanswered > 0) return plural(unanswered, { one: '# choice left', other: '# choices left' });
  const count = adding.length + merging.length;
  if (count === 0) return t`No trip chosen`;
  if (count === merging.length)
    return plural(count, { one: 'Merge # trip', other: 'Merge # trips' });
  if (count === replacing.length)
    return plural(count, { one: 'Replace # trip', other: 'Replace # trips' });
  return merging.length + replacing.length === 0
    ? plural(count, { one: 'Add # trip', other: 'Add # trips' })
    : plural(count, { one: 'Continue with # trip', other: 'Continue with # trips' });
}

const keyOf = (row: Row): string => ('conflict' in row ? row.conflict.id : row.incoming.trip.id);
const typeOf = (row: Row): string =>
  'conflict' in row ? 'conflict' : row.incoming.mine ? 'here' : 'new';

function Choices({ open }: { open: OpenBackup }): ReactElement {
  const { replaceEverything, takeTrips } = useApplyBackup();
  const run = useAction();
  const [way, setWay] = useState<Way>('add');
  const { rows, chosen, unanswered, comparing, nothingNew, error, choose, answer, compareAgain } =
    useTripChoices(open, way === 'add');
  const { partial, fromPhone, snapshot } = open.backup;
  const nothingChosen = chosen.adding.length + chosen.merging.length === 0;

  const take = (): void =>
    run(chosen.merging.length > 0 ? t`Could not merge` : t`Could not add`, () =>
      takeTrips(open, chosen).catch((failure: unknown) => {
        // The trip has changed since it was compared, so there is something new to ask.
        if (toAppError(failure).fault === 'conflict') compareAgain();
        throw failure;
      }),
    );

  function renderRow(row: Row): ReactElement {
    if ('conflict' in row) {
      const { id } = row.conflict;
      return (
        <ConflictCard
          {...row}
          answer={chosen.answers[id]}
          onAnswer={(choice) => answer({ [id]: choice })}
        />
      );
    }
    const { incoming, choice, preview } = row;
    if (way === 'replace') return <IncomingTrip {...incoming} />;
    return (
      <TripToAdd
        {...incoming}
        skippable={snapshot.trips.length > 1}
        fromCompanion={partial && !fromPhone}
        choice={choice}
        onChoose={(next) => choose(incoming.trip.id, next)}
      >
        {error ? (
          <Notice alarming title={t`Could not compare`} detail={explainBackupFailure(error)}>
            <Button label={t`Retry`} onPress={compareAgain} />
          </Notice>
        ) : (
          <MergeChanges
            preview={preview}
            onAnswerAll={(side) =>
              answer(Object.fromEntries(preview?.conflicts.map(({ id }) => [id, side]) ?? []))
            }
          />
        )}
      </TripToAdd>
    );
  }

  return (
    <>
      <List
        data={rows}
        keyExtractor={keyOf}
        getItemType={typeOf}
        contentContainerStyle={styles.list}
        ListHeaderComponent={<Header {...open} way={way} onChoose={setWay} />}
        renderItem={({ item }) => <View style={styles.row}>{renderRow(item)}</View>}
      />
      <AddBar>
        {way === 'add' ? (
          <Button
            look="filled"
            label={nothingNew ? t`Close` : actionLabel(chosen, unanswered)}
            disabled={nothingChosen || comparing || unanswered > 0}
            style={styles.button}
            onPress={take}
          />
        ) : (
          <Button
            look="filled"
            label={t`Replace everything`}
            style={styles.button}
            onPress={() => run(t`Could not restore`, () => replaceEverything(open))}
          />
        )}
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
  const title = backup?.fromPhone
    ? t`Bring back`
    : backup?.partial
      ? t`Companion’s file`
      : t`Restore`;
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
