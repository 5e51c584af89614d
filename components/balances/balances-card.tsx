import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { Group, GroupRow } from '@/components/ui/display/group';
import { links } from '@/components/ui/navigation/links';
import { useBalances } from '@/hooks/use-balances';
import { useRegion } from '@/hooks/use-clock';
import { useCompanions } from '@/hooks/use-companions';
import { money } from '@/libs/money/money';
import { meAmong } from '@/libs/records/companion';

import { balanceWords } from './balance-words';

/** The link to Balances, with where this phone's traveller stands in each currency. */
export function BalancesCard({ tripId }: { tripId: string }): ReactElement {
  const { locale } = useRegion();
  const me = meAmong(useCompanions(tripId).data ?? []);
  const mine = (useBalances(tripId).data ?? []).flatMap(({ currency, balances }) => {
    const minor = me && balances.get(me.id);
    return minor ? balanceWords(money(minor, currency), true, locale) : [];
  });
  return (
    <Group>
      <GroupRow
        icon="users"
        label={t`Balances`}
        detail={mine.join('\n') || t`Who owes whom`}
        showsChevron
        onPress={() => router.navigate(links.balances(tripId))}
      />
    </Group>
  );
}
