import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import type { Spending } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import type { Trip } from '@/libs/records';

import { PastAverage } from './recap';

type Props = {
  trip: Trip;
  spending: Spending;
  /** The tab already has a field for this currency's budget. */
  isOffered: boolean;
};

export function UnbudgetedCard({ trip, spending, isOffered }: Props): ReactElement {
  const { locale } = useRegion();
  const { currency } = spending.total;
  return (
    <Card role="group" aria-label={t`Unbudgeted ${currency}`} style={layout.stack}>
      <View style={layout.spread}>
        <Text kind="strong">{currency}</Text>
        <Text kind="strong" style={layout.shrink}>
          {formatAmount(spending.total, locale)}
        </Text>
      </View>
      <PastAverage trip={trip} total={spending.total} />
      {!isOffered && (
        <Button
          look="tinted"
          label={t`Set ${currency} budget`}
          onPress={() => router.navigate(links.budgetEditor(trip.id, currency))}
        />
      )}
    </Card>
  );
}
