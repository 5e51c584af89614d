import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { allowanceOf } from '@/libs/money/allowance';
import type { Budgeted } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import type { Trip } from '@/libs/records';

import { budgetBalanceLabel, dailyShareLabel } from './meter-words';
import { PastAverage } from './recap';

/** The figures behind a meter's leading one. */
export function MeterDetails({ trip, budgeted }: { trip: Trip; budgeted: Budgeted }): ReactElement {
  const { locale } = useRegion();
  const allowance = allowanceOf(budgeted, trip, useToday());
  const {
    line: { currency },
    meter,
  } = budgeted;
  const spentToday = formatAmount(budgeted.spentToday, locale);
  return (
    <>
      <View style={layout.lines}>
        {allowance?.leftToday && (
          <>
            <Text>{budgetBalanceLabel(meter, locale)}</Text>
            <Text>{t`${spentToday} spent today`}</Text>
          </>
        )}
        {allowance && allowance.perDay.minor > 0 && (
          <Text>{dailyShareLabel(allowance, locale)}</Text>
        )}
        <PastAverage trip={trip} total={meter.spent} />
      </View>
      <Button
        look="tinted"
        icon="edit-2"
        label={t`Edit ${currency} budget`}
        onPress={() => router.navigate(links.budgetEditor(trip.id, currency))}
      />
    </>
  );
}
