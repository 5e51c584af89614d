import { t } from '@lingui/core/macro';
import { router, type Href } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Touchable } from '@/components/ui/controls/touchable';
import { Card } from '@/components/ui/display/card';
import { Icon, type IconName } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { SPACE } from '@/components/ui/theme';

function Link({ label, icon, to }: { label: string; icon: IconName; to: Href }): ReactElement {
  return (
    <Touchable aria-label={label} onPress={() => router.navigate(to)} style={styles.link}>
      <Icon name={icon} size={18} tone="accent" />
      <Text kind="tag" tone="accent">
        {label}
      </Text>
    </Touchable>
  );
}

type Props = { tripId: string; hasSpending: boolean; hasCash: boolean };

/** Charts and search wait until there is spending. Cash gets a card of its own once there is some. */
export function MoneyLinks({ tripId, hasSpending, hasCash }: Props): ReactElement {
  return (
    <Card style={styles.links}>
      <Link label={t`Expenses`} icon="list" to={links.expenses(tripId)} />
      {hasSpending && <Link label={t`Charts`} icon="bar-chart-2" to={links.charts(tripId)} />}
      {hasSpending && <Link label={t`Search`} icon="search" to={links.search(tripId)} />}
      <Link label={t`Budgets`} icon="sliders" to={links.budgets(tripId)} />
      {!hasCash && <Link label={t`Cash`} icon="pocket" to={links.cash(tripId)} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  links: { flexDirection: 'row', flexWrap: 'wrap', padding: SPACE.tight },
  link: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.hair,
    padding: SPACE.tight,
  },
});
