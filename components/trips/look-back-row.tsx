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
import { totalsLabel } from '@/libs/expenses/totals';
import { spentEntries } from '@/libs/money/budget';
import type { Trip } from '@/libs/records';

/** The foot of a past trip's card: what was spent, and the way to its summary. */
export function LookBackRow({ trip }: { trip: Trip }): ReactElement {
  const styles = useStyles();
  const { locale } = useRegion();
  const ledger = useLedger(trip.id).data;
  const totals = ledger ? spentEntries(ledger, null).map(({ total }) => total) : [];
  const amount = totalsLabel(totals, locale);
  const { title } = trip;
  return (
    <Touchable
      aria-label={amount ? t`A look back at ${title}: ${amount} spent` : t`A look back at ${title}`}
      onPress={() => router.navigate(links.summary(trip.id))}
      style={[layout.spread, styles.row]}
    >
      {amount !== '' && (
        <Text kind="row" style={layout.shrink}>
          {t`${amount} spent`}
        </Text>
      )}
      <View style={styles.link}>
        <Text tone="accent" style={layout.shrink}>{t`A look back`}</Text>
        <Icon name="chevron-right" size={18} tone="accent" />
      </View>
    </Touchable>
  );
}

const useStyles = themed((palette) => ({
  row: {
    rowGap: SPACE.tight,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.inset,
    borderTopWidth: 1,
    borderTopColor: palette.fill,
  },
  link: { flexDirection: 'row', alignItems: 'center', maxWidth: '100%' },
}));
