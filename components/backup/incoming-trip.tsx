import { plural, t } from '@lingui/core/macro';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';

import { Card } from '@/components/ui/display/card';
import { Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import type { TripHere } from '@/hooks/use-backup';
import { useRegion } from '@/hooks/use-clock';
import type { TripCounts } from '@/libs/backup/format';
import { rangeLabel } from '@/libs/days/day-labels';
import type { StoredTrip } from '@/libs/records';

import { ChoiceCard } from './choice-card';
import { describeCounts } from './contents-words';
import { Segments } from './segments';

/** For a trip that is already here, leaving it keeps mine, and adding it keeps both. */
export type TripChoice = 'leave' | 'merge' | 'replace' | 'add';

export type Incoming = { trip: StoredTrip; counts: TripCounts; mine?: TripHere };

function TripLines({ trip, counts }: Incoming): ReactElement {
  const { locale } = useRegion();
  return (
    <>
      <Text kind="row">{trip.title}</Text>
      <Text kind="meta">
        {rangeLabel(trip, locale)} · {describeCounts(counts)}
      </Text>
    </>
  );
}

export function IncomingTrip(incoming: Incoming): ReactElement {
  return (
    <Card style={layout.lines}>
      <TripLines {...incoming} />
    </Card>
  );
}

type Props = Incoming & {
  /** The file holds other trips too, so this one can be skipped. */
  skippable: boolean;
  fromCompanion: boolean;
  choice: TripChoice;
  onChoose(choice: TripChoice): void;
  /** What merging it will do. */
  children: ReactNode;
};

function describeMine({ title, items, expenses }: TripHere, incomingTitle: string): string {
  return title === incomingTitle
    ? t`Already here, with ${plural(items, { one: '# plan', other: '# plans' })}, ${plural(expenses, { one: '# expense', other: '# expenses' })}`
    : t`Already here as “${title}”, with ${plural(items, { one: '# plan', other: '# plans' })}, ${plural(expenses, { one: '# expense', other: '# expenses' })}`;
}

function describeReplacing({ counts, mine }: Incoming, fromCompanion: boolean): string {
  const lost = counts.expenses === 0 ? (mine?.expenses ?? 0) : 0;
  const sentences = [
    t`Yours is kept under Earlier data.`,
    lost > 0 &&
      plural(lost, {
        one: 'This copy has no expenses, so your # expense leaves the trip.',
        other: 'This copy has no expenses, so your # expenses leave the trip.',
      }),
    fromCompanion && t`Your reminders and cash entries stay.`,
  ];
  return sentences.filter(Boolean).join(' ');
}

export function TripToAdd({
  skippable,
  fromCompanion,
  choice,
  onChoose,
  children,
  ...incoming
}: Props): ReactElement {
  const { trip, mine } = incoming;
  if (!mine) {
    const adding = choice === 'add';
    return (
      <ChoiceCard
        role="checkbox"
        checked={adding}
        onPress={() => onChoose(adding ? 'leave' : 'add')}
      >
        <TripLines {...incoming} />
      </ChoiceCard>
    );
  }
  const choices = [
    ['merge', t`Merge`],
    ['replace', t`Replace`],
    ['add', t`Keep both`],
    ...(skippable ? [['leave', t`Skip`] as const] : []),
  ] as const;
  return (
    <Card style={layout.cards}>
      <View style={layout.lines}>
        <TripLines {...incoming} />
        <Text kind="tag">{describeMine(mine, trip.title)}</Text>
      </View>
      <Segments label={trip.title} options={choices} value={choice} onChange={onChoose} />
      {choice === 'merge' && children}
      {choice === 'replace' && (
        <Text kind="meta">{describeReplacing(incoming, fromCompanion)}</Text>
      )}
      {choice === 'add' && (
        <Text kind="meta">{t`It is added as a second trip, with a number.`}</Text>
      )}
    </Card>
  );
}
