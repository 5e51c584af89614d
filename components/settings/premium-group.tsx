import { useState, type ReactElement } from 'react';

import { PERIOD_WORDS, RESTORE_WORDS } from '@/components/premium/wording';
import { Group, GroupRow } from '@/components/ui/display/group';
import { showToast } from '@/components/ui/feedback/toast';
import { useInstantLabel } from '@/hooks/use-clock';
import { useOpenPaywall, usePremiumStatus, useSubscription } from '@/hooks/use-premium';
import { FREE_EXPENSES, FREE_TRIPS } from '@/libs/premium/premium';

const unreachable = (): void => showToast('error', RESTORE_WORDS.failed);

export function PremiumGroup(): ReactElement {
  const { premium, pending, entitlement } = usePremiumStatus();
  const { plan: period, expiresAt, expiryEstimated } = entitlement;
  const { isTestStore, restore, manage } = useSubscription();
  const openPaywall = useOpenPaywall();
  const dateOf = useInstantLabel();
  const [restoring, setRestoring] = useState(false);

  async function restorePurchases(): Promise<void> {
    setRestoring(true);
    const outcome = await restore().catch(unreachable);
    if (outcome === 'restored') showToast('success', RESTORE_WORDS.found);
    if (outcome === 'none') showToast('info', RESTORE_WORDS.none);
    setRestoring(false);
  }

  const until =
    expiresAt && (expiryEstimated ? `about ${dateOf(expiresAt)} (estimated)` : dateOf(expiresAt));
  return (
    <Group title="Premium">
      {period && until && (
        <GroupRow
          icon="star"
          label={premium ? `Premium · ${PERIOD_WORDS[period].name}` : 'Premium has ended'}
          detail={
            premium ? `Active until ${until}` : `${PERIOD_WORDS[period].name}, until ${until}`
          }
        />
      )}
      {pending && (
        <GroupRow
          icon="clock"
          label="Your purchase is pending"
          detail="Premium starts once the store approves it"
        />
      )}
      {!premium && (
        <GroupRow
          showsChevron
          icon="star"
          label="Get Premium"
          detail={`Free: ${FREE_TRIPS} trip, ${FREE_EXPENSES} expenses a trip`}
          onPress={() => openPaywall()}
        />
      )}
      {premium && period === 'weekly' && (
        <GroupRow
          showsChevron
          icon="arrow-up"
          label="Switch to Yearly"
          onPress={() => openPaywall()}
        />
      )}
      <GroupRow
        icon="credit-card"
        label="Manage subscription"
        detail={isTestStore ? 'In the test store, this ends the subscription' : undefined}
        onPress={() => manage().catch(unreachable)}
      />
      <GroupRow
        icon="refresh-cw"
        label="Restore purchases"
        busy={restoring}
        onPress={restorePurchases}
      />
    </Group>
  );
}
