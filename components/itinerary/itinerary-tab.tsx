import { useMemo, useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { FloatingExpense } from '@/components/expenses/floating-expense';
import { useOpenTrip } from '@/components/trips/open-trip';
import { useListPadding } from '@/components/ui/controls/floating-add';
import { List } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { useParams } from '@/components/ui/navigation/navigation';
import { SPACE, themed } from '@/components/ui/theme';
import { useToday } from '@/hooks/use-clock';
import { useItems, useTickItem } from '@/hooks/use-items';
import type { Day } from '@/libs/days/days';
import { groupByDay } from '@/libs/itinerary/itinerary';
import type { Item, Trip } from '@/libs/records';

import { DayHeading } from './day-heading';
import { ItemRow } from './item-row';

type Row = { key: string; day: Day | null } & ({ item: Item } | { done: number; total: number });

function rowsOf(trip: Trip, items: Item[]): Row[] {
  return groupByDay(trip, items).flatMap(({ day, items: ofDay }) => [
    {
      key: day ?? 'unscheduled',
      day,
      done: ofDay.filter(({ done }) => done).length,
      total: ofDay.length,
    },
    ...ofDay.map((item) => ({ key: item.id, day, item })),
  ]);
}

function Timeline({
  trip,
  items,
  openAt,
}: {
  trip: Trip;
  items: Item[];
  openAt: Day;
}): ReactElement {
  const styles = useStyles();
  const tick = useTickItem();
  const rows = useMemo(() => rowsOf(trip, items), [trip, items]);
  const [firstRow] = useState(() => rows.findIndex(({ day }) => day === openAt));
  return (
    <List
      data={rows}
      keyExtractor={({ key }) => key}
      getItemType={(row) => ('item' in row ? 'item' : 'day')}
      initialScrollIndex={firstRow > 0 ? firstRow : undefined}
      // Rows above the opening day are measured late, and must not push it out of view.
      maintainVisibleContentPosition={{ disabled: false }}
      contentContainerStyle={useListPadding()}
      renderItem={({ item: row }) =>
        'item' in row ? (
          <>
            <View style={styles.thread} />
            <ItemRow item={row.item} unscheduled={row.day === null} tick={tick} />
          </>
        ) : (
          <DayHeading trip={trip} day={row.day} done={row.done} total={row.total} />
        )
      }
    />
  );
}

export function ItineraryTab(): ReactElement {
  const trip = useOpenTrip();
  const today = useToday();
  const { day } = useParams();
  return (
    <>
      <Loaded from={[useItems(trip.id)]}>
        {(items) => <Timeline trip={trip} items={items} openAt={day ?? today} />}
      </Loaded>
      <FloatingExpense aboveTabs tripId={trip.id} />
    </>
  );
}

const useStyles = themed((palette) => ({
  // Runs from each checkbox to the next, down the day.
  thread: { width: 2, height: SPACE.card, marginLeft: 25, backgroundColor: palette.line },
}));
