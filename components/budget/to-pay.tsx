import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { ExpectedRow } from '@/components/expenses/expected-row';
import { tripDayLabel } from '@/components/itinerary/day-words';
import { Touchable } from '@/components/ui/controls/touchable';
import { Card } from '@/components/ui/display/card';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { layout, SPACE, themed } from '@/components/ui/theme';
import { useUnpaidPlans } from '@/hooks/use-budget';
import { useRegion, useToday } from '@/hooks/use-clock';
import { stillDue } from '@/libs/money/expected';
import { formatAmount } from '@/libs/money/format-amount';
import type { Money } from '@/libs/money/money';
import type { Trip } from '@/libs/records';

const SHOWN = 20;

/** The plans with an expected cost in one currency, each with its Paid button. */
export function ToPayList({ trip, currency }: { trip: Trip; currency: string }): ReactElement {
  const styles = useStyles();
  const { locale } = useRegion();
  const plans = stillDue(useUnpaidPlans(trip.id, currency).data ?? [], trip, useToday());
  return (
    <View role="group" aria-label={t`Still to pay`} style={[layout.stack, styles.list]}>
      {plans.slice(0, SHOWN).map(({ id, title, dayDate, total }) => (
        <ExpectedRow
          key={id}
          tripId={trip.id}
          plan={{ id, title }}
          label={title}
          detail={`${formatAmount(total, locale)} · ${tripDayLabel(trip, dayDate, locale)}`}
        />
      ))}
      {plans.length > SHOWN && (
        <Text kind="meta">{t`These come first. The total counts them all.`}</Text>
      )}
    </View>
  );
}

/** For a currency that has no meter to show them. */
export function UnbudgetedToPay({ trip, total }: { trip: Trip; total: Money }): ReactElement {
  const styles = useStyles();
  const [expanded, setExpanded] = useState(false);
  const amount = formatAmount(total, useRegion().locale);
  return (
    <Card style={styles.card}>
      <Touchable aria-expanded={expanded} onPress={() => setExpanded(!expanded)} style={layout.row}>
        <Text kind="strong" style={layout.fill}>{t`${amount} still to pay`}</Text>
        <Icon name={expanded ? 'chevron-up' : 'chevron-down'} size={18} />
      </Touchable>
      {expanded && <ToPayList trip={trip} currency={total.currency} />}
    </Card>
  );
}

const useStyles = themed((palette) => ({
  card: { paddingVertical: SPACE.tight },
  list: { paddingVertical: SPACE.chip, borderTopWidth: 1, borderTopColor: palette.fill },
}));
