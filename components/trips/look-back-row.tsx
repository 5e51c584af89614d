import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout, SPACE, themed } from '@/components/ui/theme';
import { useLedger } from '@/hooks/use-budget';
import { useRegion } from '@/hooks/use-clock';
import { spentEntries } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import type { Trip } from '@/libs/records';

/** The foot of a past trip's card: what was spent, and the way to its summary. */
export function LookBackRow({ trip }: { trip: Trip }): ReactElement {
  const styles = useStyles();
  const { locale } = useRegion();
  const ledger = useLedger(trip.id).data;
  const amounts = (ledger ? spentEntries(ledger, null) : []).map(({ total }) =>
    formatAmount(total, locale),
  );
  const [amount] = amounts;
  const several = amounts.length > 1;
  return (
    <Touchable
      accessibilityHint={trip.title}
      onPress={() => router.navigate(links.summary(trip.id))}
      style={styles.row}
    >
      <View style={layout.spread}>
        {amount && (
          <Text kind={several ? 'label' : 'row'} style={layout.shrink}>
            {several ? t`Spent` : t`${amount} spent`}
          </Text>
        )}
        <View style={styles.link}>
          <Text tone="accent" style={layout.shrink}>{t`A look back`}</Text>
          <Icon name="chevron-right" size={18} tone="accent" />
        </View>
      </View>
      {several && (
        <View style={styles.amounts}>
          {amounts.map((each) => (
            <Text key={each} kind="row" style={layout.shrink}>
              {each}
            </Text>
          ))}
        </View>
      )}
    </Touchable>
  );
}

const useStyles = themed((palette) => ({
  row: {
    justifyContent: 'center',
    gap: SPACE.tight,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.inset,
    borderTopWidth: 1,
    borderTopColor: palette.fill,
  },
  amounts: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.gutter, rowGap: SPACE.hair },
  link: { flexDirection: 'row', alignItems: 'center', maxWidth: '100%' },
}));
