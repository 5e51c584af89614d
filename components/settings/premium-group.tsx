import { plural, t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { periodName } from '@/components/premium/wording';
import { Group, GroupRow } from '@/components/ui/display/group';
import { showToast } from '@/components/ui/feedback/toast';
import { useBusy } from '@/hooks/use-busy';
import { useInstantLabel } from '@/hooks/use-clock';
import { useOpenPaywall, usePremiumStatus, useSubscription } from '@/hooks/use-premium';
import { FREE_EXPENSES, FREE_TRIPS, type BillingPeriod } from '@/libs/premium/premium';

const unreachable = (): void => showToast('error', t`Could not reach the store`);

const activeLabel = (date: string, estimated: boolean): string =>
  estimated ? t`Active until about ${date} (estimated)` : t`Active until ${date}`;

function endedLabel(period: BillingPeriod, date: string, estimated: boolean): string {
  if (period === 'weekly')
    return estimated ? t`Weekly, until about ${date} (estimated)` : t`Weekly, until ${date}`;
  return estimated ? t`Yearly, until about ${date} (estimated)` : t`Yearly, until ${date}`;
}

export function PremiumGroup(): ReactElement {
  const { premium, pending, entitlement } = usePremiumStatus();
  const { plan: period, expiresAt, expiryEstimated } = entitlement;
  const { isTestStore, restore, manage } = useSubscription();
  const openPaywall = useOpenPaywall();
  const dateOf = useInstantLabel();
  const { busy, run } = useBusy();

  async function restorePurchases(): Promise<void> {
    const outcome = await run(restore).catch(unreachable);
    if (outcome === 'restored') showToast('success', t`Premium restored`);
    if (outcome === 'none') showToast('info', t`No subscription to restore`);
  }

  return (
    <Group title={t`Premium`}>
      {period && expiresAt && (
        <GroupRow
          icon="star"
          label={premium ? [t`Premium`, periodName(period)].join(' · ') : t`Premium has ended`}
          detail={
            premium
              ? activeLabel(dateOf(expiresAt), expiryEstimated)
              : endedLabel(period, dateOf(expiresAt), expiryEstimated)
          }
        />
      )}
      {pending && (
        <GroupRow
          icon="clock"
          label={t`Your purchase is pending`}
          detail={t`Premium starts once the store approves it`}
        />
      )}
      {!premium && (
        <GroupRow
          showsChevron
          icon="star"
          label={t`Get Premium`}
          detail={t`Free: ${plural(FREE_TRIPS, { one: '# trip', other: '# trips' })}, ${plural(FREE_EXPENSES, { one: '# expense a trip', other: '# expenses a trip' })}`}
          onPress={() => openPaywall()}
        />
      )}
      {premium && period === 'weekly' && (
        <GroupRow
          showsChevron
          icon="arrow-up"
          label={t`Switch to Yearly`}
          onPress={() => openPaywall()}
        />
      )}
      <GroupRow
        icon="credit-card"
        label={t`Manage subscription`}
        detail={isTestStore ? t`In the test store, this ends the subscription` : undefined}
        onPress={() => manage().catch(unreachable)}
      />
      <GroupRow
        icon="refresh-cw"
        label={t`Restore purchases`}
        busy={busy !== null}
        onPress={restorePurchases}
      />
    </Group>
  );
}
