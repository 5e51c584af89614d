import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import { type ReactElement } from 'react';

import { AddBar, AddButton } from '@/components/ui/controls/add-bar';
import { Gone, Loaded } from '@/components/ui/display/loaded';
import { Message } from '@/components/ui/display/message';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useDayItems, useItineraryFacts } from '@/hooks/use-itinerary';
import { useTrip } from '@/hooks/use-trips';
import { weekdayLabel } from '@/libs/days/day-labels';
import { isDay, isTripDay } from '@/libs/days/days';
import { progressOf } from '@/libs/itinerary/timeline';
import { routeLabel } from '@/libs/trips/route';

import { DayList, type DayProps } from './day-list';
import { DayMenu } from './day-menu';
import { dayNumberLabel } from './day-words';

function DayPage({ trip, day, items }: DayProps): ReactElement {
  const { locale } = useRegion();
  const { done, total } = progressOf(items.filter(({ dayDate }) => dayDate === day));
  const today = useToday();
  const hasLeftBehind = useItineraryFacts(trip).data?.hasLeftBehind;
  const offersMove = day === today && hasLeftBehind === true;
  const details = [
    weekdayLabel(day, locale),
    total > 0 && t`${done}/${total} done`,
    routeLabel(trip, day),
  ];
  return (
    <Page
      title={dayNumberLabel(trip, day)}
      subtitle={details.filter(Boolean).join(' · ')}
      parent={links.trip(trip.id, day)}
      action={<DayMenu trip={trip} day={day} hasLeftBehind={offersMove} />}
    >
      {items.length > 0 ? (
        <DayList trip={trip} day={day} items={items} />
      ) : (
        <Message
          icon="sun"
          title={t`Nothing planned`}
          detail={t`Add a plan, or paste several at once.`}
        />
      )}
      <AddBar>
        <AddButton
          secondary
          label={t`Paste plans`}
          caption={t`Paste`}
          icon="clipboard"
          onPress={() => router.navigate(links.pastePlans(trip.id, day))}
        />
        <AddButton
          label={t`Add plan`}
          caption={t`Plan`}
          onPress={() => router.navigate(links.itemEditor(trip.id, { day }))}
        />
      </AddBar>
    </Page>
  );
}

export function DayScreen(): ReactElement {
  const { tripId = '', day = '' } = useParams();
  return (
    <Loaded from={[useTrip(tripId), useDayItems(tripId, day)]}>
      {(trip, { items }) =>
        isDay(day) && isTripDay(trip, day) ? (
          <DayPage trip={trip} day={day} items={items} />
        ) : (
          <Gone title={t`This day is not here`} />
        )
      }
    </Loaded>
  );
}
