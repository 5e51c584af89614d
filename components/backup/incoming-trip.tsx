import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Card } from '@/components/ui/display/card';
import { Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import type { TripHere } from '@/hooks/use-backup';
import { useRegion } from '@/hooks/use-clock';
import type { TripCounts } from '@/libs/backup/select';
import { rangeLabel } from '@/libs/days/day-labels';
import type { Snapshot } from '@/libs/records';

import { ChoiceCard } from './choice-card';
import { describeCounts } from './contents-words';
import { Segments } from './segments';

/** For a trip that is already here, leaving it keeps mine, and adding it keeps both. */
export type TripChoice = 'leave' | 'replace' | 'add';

export type Incoming = { trip: Snapshot['trips'][number]; counts: TripCounts; mine?: TripHere };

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
  fromPhone?: boolean;
  choice: TripChoice;
  onChoose(choice: TripChoice): void;
};

export function TripToAdd({ fromPhone, choice, onChoose, ...incoming }: Props): ReactElement {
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
    ['leave', 'Keep mine'],
    ['replace', fromPhone ? 'Take the earlier one' : 'Take the file’s'],
    ['add', 'Keep both'],
  ] as const;
  return (
    <Card style={layout.stack}>
      <View style={layout.lines}>
        <TripLines {...incoming} />
        <Text kind="tag">
          Already here{mine.title !== trip.title && ` as “${mine.title}”`}, with{' '}
          {describeCounts(mine)}
        </Text>
      </View>
      <Segments label={trip.title} options={choices} value={choice} onChange={onChoose} />
      {choice === 'replace' && <Text kind="meta">Yours is kept under Earlier data.</Text>}
    </Card>
  );
}
