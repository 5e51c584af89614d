import { useState, type ReactElement } from 'react';

import { PERIOD_WORDS, RESTORE_WORDS } from '@/components/premium/wording';
import { Group, GroupRow } from '@/components/ui/display/group';
import { showToast } from '@/components/ui/feedback/toast';
import { useInstantLabel } from '@/hooks/use-clock';
import { useOpenPaywall, usePremiumStatus, useSubscription } from '@/hooks/use-premium';
import { FREE_EXPENSES, FREE_TRIPS } from '@/libs/premium/premium';

export function PremiumGroup(): ReactElement {
  const { premium, entitlement } = usePremiumStatus();
  const { plan, expiresAt, expiryEstimated } = entitlement;
  const { isTestStore, restore, manage } = useSubscription();
  const openPaywall = useOpenPaywall();
  const dateOf = useInstantLabel();
  const [restoring, setRestoring] = useState(false);
  const unreachable = (): void => showToast('error', RESTORE_WORDS.failed);

  async function restorePurchases(): Promise<void> {
    setRestoring(true);
    await restore().then(
      (outcome) =>
        outcome !== 'cancelled' &&
        showToast(
          outcome === 'restored' ? 'success' : 'info',
          outcome === 'restored' ? RESTORE_WORDS.found : RESTORE_WORDS.none,
        ),
      unreachable,
    );
    setRestoring(false);
  }

  return (
    <Group title="Premium">
      {premium && plan && expiresAt ? (
        <GroupRow
          icon="star"
          label={`Premium · ${PERIOD_WORDS[plan].name}`}
          detail={
            expiryEstimated
              ? `Active until about ${dateOf(expiresAt)} (estimated)`
              : `Active until ${dateOf(expiresAt)}`
          }
        />
      ) : (
        <GroupRow
          showsChevron
          icon="star"
          label="Get Premium"
          detail={`Free plan: ${FREE_TRIPS} trip, ${FREE_EXPENSES} expenses a trip`}
          onPress={openPaywall}
        />
      )}
      <GroupRow
        icon="credit-card"
        label="Manage subscription"
        detail={isTestStore ? 'In the test store, this ends the plan' : undefined}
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
