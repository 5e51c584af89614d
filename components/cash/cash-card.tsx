import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { Group, GroupRow } from '@/components/ui/display/group';
import { links } from '@/components/ui/navigation/links';
import { useCashOnHand } from '@/hooks/use-cash';
import { useRegion } from '@/hooks/use-clock';

import { onHandLabel } from './cash-words';

/** The Budget tab's link to the cash, once there is some. A figure below zero offers a count. */
export function CashCard({ tripId }: { tripId: string }): ReactElement {
  const { locale } = useRegion();
  const onHand = useCashOnHand(tripId).data ?? [];
  return (
    <Group>
      <GroupRow
        icon="pocket"
        label={t`Cash on hand`}
        detail={onHand.map((each) => onHandLabel(each, locale)).join(' · ') || ' '}
        showsChevron
        onPress={() => router.navigate(links.cash(tripId))}
      />
      {onHand
        .filter(({ minor }) => minor < 0)
        .map(({ currency }) => (
          <GroupRow
            key={currency}
            danger
            icon="alert-circle"
            label={t`${currency} cash is below zero`}
            detail={t`Count my cash`}
            showsChevron
            onPress={() => router.navigate(links.countCash(tripId, currency))}
          />
        ))}
    </Group>
  );
}
