import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { WhichOneAreYou } from '@/components/companions/which-one-are-you';
import { AddBar, AddButton } from '@/components/ui/controls/add-bar';
import { IconButton } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { List } from '@/components/ui/display/list';
import { Gone, Loaded } from '@/components/ui/display/loaded';
import { Heading, Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { layout, SPACE } from '@/components/ui/theme';
import { useBalances, usePayments } from '@/hooks/use-balances';
import { useCompanions } from '@/hooks/use-companions';
import { useTrip } from '@/hooks/use-trips';
import { isCurrency } from '@/libs/money/currencies';
import type { Trip } from '@/libs/records';
import { meAmong, type Companion } from '@/libs/records/companion';

import { CurrencySection } from './currency-section';
import { PaymentRow } from './payment-row';
import { Statement } from './statement';
import { UnsharedNote } from './unshared-note';

function NothingShared(): ReactElement {
  return (
    <Card style={layout.lines}>
      <Text kind="row">{t`Nobody owes anything yet`}</Text>
      <Text kind="meta">{t`Add a shared expense, and who owes whom will show here, in each currency.`}</Text>
    </Card>
  );
}

function Overview({ trip, companions }: { trip: Trip; companions: Companion[] }): ReactElement {
  const tripId = trip.id;
  const canShare = companions.length > 1;
  const openCompanions = (): void => router.navigate(links.companions(tripId));
  const addSelf = (): void => router.navigate(links.companionEditor(tripId));
  return (
    <Page
      title={t`Balances`}
      subtitle={trip.title}
      parent={links.tripBudget(tripId)}
      action={<IconButton label={t`Companions`} icon="users" onPress={openCompanions} />}
    >
      <Loaded from={[useBalances(tripId), usePayments(tripId)]}>
        {(currencies, payments) => (
          <List
            data={payments}
            keyExtractor={({ id }) => id}
            renderItem={({ item }) => <PaymentRow payment={item} companions={companions} />}
            contentContainerStyle={styles.list}
            ListHeaderComponent={
              <View style={styles.sections}>
                <WhichOneAreYou tripId={tripId} onSomeoneElse={addSelf} />
                {currencies.length === 0 && <NothingShared />}
                {currencies.map((of) => (
                  <CurrencySection
                    key={of.currency}
                    tripId={tripId}
                    companions={companions}
                    of={of}
                  />
                ))}
                <UnsharedNote tripId={tripId} canShare={canShare && meAmong(companions) !== null} />
                {payments.length > 0 && <Heading>{t`Payments`}</Heading>}
              </View>
            }
          />
        )}
      </Loaded>
      {canShare && (
        <AddBar>
          <AddButton
            secondary
            label={t`Add payment`}
            caption={t`Add payment`}
            onPress={() => router.navigate(links.paymentEditor(tripId))}
          />
        </AddBar>
      )}
    </Page>
  );
}

/** With a companion and a currency in its link, it shows what is behind that one balance. */
export function BalancesScreen(): ReactElement {
  const { tripId = '', companionId, currency = '' } = useParams();
  return (
    <Loaded from={[useTrip(tripId), useCompanions(tripId)]}>
      {(trip, companions) => {
        if (!companionId) return <Overview trip={trip} companions={companions} />;
        if (!isCurrency(currency) || !companions.some(({ id }) => id === companionId)) {
          return <Gone title={t`This balance is not here`} />;
        }
        return <Statement {...{ tripId, companions, companionId, currency }} />;
      }}
    </Loaded>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: SPACE.gutter },
  sections: { gap: SPACE.section, paddingBottom: SPACE.card },
});
