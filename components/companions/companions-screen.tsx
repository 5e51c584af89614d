import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { AddBar, AddButton } from '@/components/ui/controls/add-bar';
import { Button } from '@/components/ui/controls/button';
import { Group, GroupRow } from '@/components/ui/display/group';
import { Loaded } from '@/components/ui/display/loaded';
import { Message } from '@/components/ui/display/message';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { SPACE } from '@/components/ui/theme';
import { useCompanions } from '@/hooks/use-companions';
import { useTrip } from '@/hooks/use-trips';
import { meAmong, type Companion } from '@/libs/records/companion';

import { labelOf } from './names';
import { ShareEarlier } from './share-earlier';
import { WhichOneAreYou } from './which-one-are-you';

type Props = { tripId: string; companions: Companion[] };

function CompanionList({ tripId, companions }: Props): ReactElement {
  const canShare = companions.length > 1;
  // The offer is made on the visit in which the trip gets someone to share with.
  const [offersEarlier, setOffersEarlier] = useState(!canShare);
  const edit = (id?: string): void => router.navigate(links.companionEditor(tripId, id));
  if (companions.length === 0) {
    return (
      <Message
        icon="users"
        title={t`Travelling with others?`}
        detail={t`Name everyone on the trip, to note who paid and see who owes whom. The names stay in this trip.`}
      >
        <Button look="filled" label={t`Add yourself`} onPress={edit} />
      </Message>
    );
  }
  return (
    <>
      <ScrollView contentContainerStyle={styles.content}>
        <WhichOneAreYou tripId={tripId} onSomeoneElse={edit} />
        <Group
          footer={
            canShare
              ? t`Someone who joins later shares only the expenses that are added from then on.`
              : t`Now add the people you are travelling with.`
          }
        >
          {companions.map(({ id }) => (
            <GroupRow
              key={id}
              icon="user"
              label={labelOf(id, companions)}
              showsChevron
              onPress={() => edit(id)}
            />
          ))}
        </Group>
        {offersEarlier && canShare && meAmong(companions) && (
          <ShareEarlier tripId={tripId} onAnswered={() => setOffersEarlier(false)} />
        )}
        {canShare && (
          <Group>
            <GroupRow
              icon="repeat"
              label={t`Balances`}
              detail={t`Who owes whom`}
              showsChevron
              onPress={() => router.navigate(links.balances(tripId))}
            />
          </Group>
        )}
      </ScrollView>
      <AddBar>
        <AddButton label={t`Add companion`} caption={t`Add companion`} onPress={edit} />
      </AddBar>
    </>
  );
}

export function CompanionsScreen(): ReactElement {
  const { tripId = '' } = useParams();
  return (
    <Loaded from={[useTrip(tripId), useCompanions(tripId)]}>
      {(trip, companions) => (
        <Page title={t`Companions`} subtitle={trip.title} parent={links.trip(tripId)}>
          <CompanionList tripId={tripId} companions={companions} />
        </Page>
      )}
    </Loaded>
  );
}

const styles = StyleSheet.create({
  content: { gap: SPACE.gutter, paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.card },
});
