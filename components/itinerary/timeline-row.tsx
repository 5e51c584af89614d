import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import { createContext, use, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout, SPACE, themed } from '@/components/ui/theme';
import { useToday } from '@/hooks/use-clock';
import type { Day } from '@/libs/days/days';
import { dayKey, type Timeline, type TimelineRow as Row } from '@/libs/itinerary/timeline';

import { DayHeading } from './day-heading';
import { ContinuedRow, ItemRow, TICK_COLUMN } from './item-row';
import type { PlannedTrip } from './trip-day-picker';
import { useMoments, type Moment } from './use-current-and-next';
import type { ItemActions } from './use-item-actions';

/** What changes with a tick or with the clock. A context saves rendering the list again. */
type Marks = Pick<Timeline, 'ticked' | 'progress'> & {
  moments: Record<string, Moment>;
  hasLeftBehind: boolean;
};

const MarksContext = createContext<Marks>({
  ticked: {},
  progress: {},
  moments: {},
  hasLeftBehind: false,
});

type MarksProps = { timeline: Timeline; hasLeftBehind: boolean; children: ReactNode };

export function TimelineMarks({ timeline, hasLeftBehind, children }: MarksProps): ReactElement {
  const { ticked, progress, todaysEntries } = timeline;
  const moments = useMoments(todaysEntries);
  return (
    <MarksContext value={{ ticked, progress, moments, hasLeftBehind }}>{children}</MarksContext>
  );
}

function FirstStep({ tripId, day }: { tripId: string; day: Day }): ReactElement {
  const styles = useStyles();
  return (
    <Card style={[layout.stack, styles.firstStep]}>
      <Text kind="row">{t`No plans yet`}</Text>
      <Text kind="meta">{t`Add them one by one, or paste them all from a message or a document.`}</Text>
      <Button
        look="tinted"
        icon="clipboard"
        label={t`Paste plans`}
        onPress={() => router.navigate(links.pastePlans(tripId, day))}
      />
    </Card>
  );
}

type Props = {
  trip: PlannedTrip;
  row: Row;
  actions: ItemActions;
  /** In a trip with no plans, the day that says how to begin. */
  beginsOn?: Day | null;
};

export function TimelineRow({ trip, row, actions, beginsOn }: Props): ReactElement {
  const styles = useStyles();
  const today = useToday();
  const { ticked, progress, moments, hasLeftBehind } = use(MarksContext);
  const { day } = row;
  if (row.part === 'heading') {
    return (
      <>
        <DayHeading
          trip={trip}
          day={day}
          empty={row.empty}
          progress={progress[dayKey(day)]}
          hasMenu={day === today && hasLeftBehind}
        />
        {day && day === beginsOn && <FirstStep tripId={trip.id} day={day} />}
      </>
    );
  }
  const { item } = row;
  const moment = day === today ? moments[item.id] : undefined;
  const done = item.id in ticked;
  return (
    <>
      <View style={styles.thread} />
      {row.part === 'start' ? (
        <ItemRow
          tripId={trip.id}
          item={item}
          day={day}
          moment={moment}
          done={done}
          actions={actions}
        />
      ) : (
        <ContinuedRow tripId={trip.id} item={item} day={day} moment={moment} />
      )}
    </>
  );
}

const useStyles = themed((palette) => ({
  // Runs from each checkbox to the next, down the day.
  thread: {
    width: 2,
    height: SPACE.chip,
    marginLeft: TICK_COLUMN / 2 - 1,
    backgroundColor: palette.line,
  },
  firstStep: { marginTop: SPACE.chip },
}));
