import { router } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { links } from '@/components/ui/navigation/links';
import { layout } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';
import { useRegion } from '@/hooks/use-clock';
import type { Spending } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import type { Category } from '@/libs/records';

import { CategoryShares } from './category-shares';

type Props = { tripId: string; spending: Spending; categories: Category[] };

export const UnbudgetedCard = memo(function UnbudgetedCard({
  tripId,
  spending,
  categories,
}: Props): ReactElement {
  const { locale } = useRegion();
  const { currency } = spending.total;
  return (
    <Card role="group" aria-label={`Unbudgeted ${currency}`} style={layout.stack}>
      <View style={layout.spread}>
        <Text kind="strong">{currency}</Text>
        <Text kind="strong">{formatAmount(spending.total, locale)}</Text>
      </View>
      <CategoryShares spending={spending} categories={categories} />
      <Button
        label={`Set ${currency} budget`}
        onPress={() => router.navigate(links.budgetEditor(tripId, currency))}
      />
    </Card>
  );
});
