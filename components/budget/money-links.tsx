import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { TouchableCard } from '@/components/ui/display/card';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout, SPACE } from '@/components/ui/theme';

type Props = { tripId: string; hasSpending: boolean };

/** The way to the expense list, and to charts and search once they have something to show. */
export function MoneyLinks({ tripId, hasSpending }: Props): ReactElement {
  return (
    <View style={layout.wrap}>
      <TouchableCard
        aria-label="Expenses"
        onPress={() => router.navigate(links.expenses(tripId))}
        style={[layout.row, styles.link, styles.wide]}
      >
        <Icon name="list" tone="accent" />
        <Text kind="row" style={styles.wide}>
          Expenses
        </Text>
        <Icon name="chevron-right" size={18} />
      </TouchableCard>
      {hasSpending && (
        <>
          <TouchableCard
            aria-label="Charts"
            onPress={() => router.navigate(links.charts(tripId))}
            style={styles.link}
          >
            <Icon name="bar-chart-2" tone="accent" />
          </TouchableCard>
          <TouchableCard
            aria-label="Search"
            onPress={() => router.navigate(links.search(tripId))}
            style={styles.link}
          >
            <Icon name="search" tone="accent" />
          </TouchableCard>
        </>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  link: { alignItems: 'center', justifyContent: 'center', paddingVertical: SPACE.tight },
  wide: { flexGrow: 1, flexShrink: 1 },
});
