import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { SectionHeading } from '@/components/budget/section-heading';
import { AddBar, AddButton } from '@/components/ui/controls/add-bar';
import { Button, IconButton } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { List } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { Message } from '@/components/ui/display/message';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { layout, SPACE } from '@/components/ui/theme';
import { useCashEntries, useCashOnHand } from '@/hooks/use-cash';
import { useRegion } from '@/hooks/use-clock';
import { useTrip } from '@/hooks/use-trips';
import type { Money } from '@/libs/money/money';

import { CashRow } from './cash-row';
import { onHandLabel } from './cash-words';

function OnHandCard({ tripId, onHand }: { tripId: string; onHand: Money }): ReactElement {
  const { locale } = useRegion();
  const { currency } = onHand;
  const isBelowZero = onHand.minor < 0;
  const name = t`${currency} on hand`;
  return (
    <Card role="group" aria-label={name} style={layout.stack}>
      <View style={[layout.spread, styles.figure]}>
        <View style={[layout.lines, layout.shrink]}>
          <Text kind="label">{name}</Text>
          <Text kind="section" tone={isBelowZero ? 'red' : 'text'}>
            {onHandLabel(onHand, locale)}
          </Text>
        </View>
        <Button
          look={isBelowZero ? 'filled' : 'tinted'}
          label={t`Count my cash`}
          onPress={() => router.navigate(links.countCash(tripId, currency))}
          style={layout.shrink}
        />
      </View>
      {isBelowZero && (
        <Text kind="meta">{t`Below zero. A withdrawal may be missing, or a card payment marked as cash.`}</Text>
      )}
    </Card>
  );
}

export function CashScreen(): ReactElement {
  const { tripId = '' } = useParams();
  return (
    <Loaded from={[useTrip(tripId), useCashOnHand(tripId), useCashEntries(tripId)]}>
      {(trip, onHand, entries) => (
        <Page
          title={t`Cash`}
          subtitle={trip.title}
          parent={links.tripBudget(tripId)}
          action={
            entries.length > 0 && (
              <IconButton
                label={t`Expenses paid in cash`}
                icon="list"
                onPress={() => router.navigate(links.expenses(tripId, { method: 'cash' }))}
              />
            )
          }
        >
          {entries.length === 0 ? (
            <Message
              icon="pocket"
              title={t`No cash noted`}
              detail={t`Note what you withdraw, bring or exchange. It is not spending until you pay with it.`}
            />
          ) : (
            <View style={layout.fill}>
              <List
                data={entries}
                keyExtractor={({ id }) => id}
                renderItem={({ item }) => <CashRow entry={item} />}
                contentContainerStyle={styles.list}
                ListHeaderComponent={
                  <View style={[layout.cards, styles.header]}>
                    {onHand.map((each) => (
                      <OnHandCard key={each.currency} tripId={tripId} onHand={each} />
                    ))}
                    <SectionHeading>{t`History`}</SectionHeading>
                  </View>
                }
              />
            </View>
          )}
          <AddBar>
            <AddButton
              secondary
              icon="repeat"
              label={t`Exchange`}
              caption={t`Exchange`}
              onPress={() => router.navigate(links.cashEditor(tripId, { kind: 'exchange' }))}
            />
            <AddButton
              label={t`Add cash`}
              caption={t`Cash`}
              onPress={() => router.navigate(links.cashEditor(tripId))}
            />
          </AddBar>
        </Page>
      )}
    </Loaded>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: SPACE.gutter },
  header: { paddingBottom: SPACE.card },
  figure: { rowGap: SPACE.chip },
});
