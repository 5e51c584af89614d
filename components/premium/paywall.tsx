import { t } from '@lingui/core/macro';
import { router, useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Icon } from '@/components/ui/display/icon';
import { Landscape } from '@/components/ui/display/landscape';
import { useGoBack } from '@/components/ui/navigation/navigation';
import { Notice } from '@/components/ui/display/notice';
import { Sheet } from '@/components/ui/navigation/sheet';
import { layout, RADIUS, SPACE, useShortScreen } from '@/components/ui/theme';
import { showToast } from '@/components/ui/feedback/toast';
import { Heading, Text } from '@/components/ui/display/text';
import { useBusy } from '@/hooks/use-busy';
import {
  useOffers,
  usePaywallRequest,
  usePremiumStatus,
  useSubscription,
} from '@/hooks/use-premium';
import type { BillingPeriod } from '@/libs/premium/premium';
import { yearlySaving } from '@/libs/premium/saving';

import { OfferChoice } from './offer-choice';
import { perkWords, renewalTerms } from './wording';

type Outcome = 'pending' | 'failed' | 'nothing-to-restore';

function OutcomeNotice({ outcome }: { outcome: Outcome }): ReactElement {
  switch (outcome) {
    case 'pending':
      return (
        <Notice
          title={t`Your purchase is pending`}
          detail={t`Premium starts once the store approves it. You can close this screen.`}
        />
      );
    case 'failed':
      return (
        <Notice
          alarming
          title={t`The store did not complete that`}
          detail={t`Check your connection, then try again.`}
        />
      );
    case 'nothing-to-restore':
      return <Notice title={t`No subscription to restore`} />;
  }
}

/** Premium can also arrive by itself, as when a pending purchase is approved. */
function useCloseOnChange(ownedPeriod: BillingPeriod | null, close: () => void): void {
  const [initialPeriod] = useState(ownedPeriod);
  const arrived = ownedPeriod !== null && ownedPeriod !== initialPeriod;
  const onTop = useIsFocused();
  const welcome = useEffectEvent(() => {
    showToast('success', t`Premium is active`);
    close();
  });
  useEffect(() => {
    if (arrived && onTop) welcome();
  }, [arrived, onTop]);
}

export function Paywall(): ReactElement {
  const close = useGoBack();
  const short = useShortScreen();
  const cause = usePaywallRequest();
  const { isTestStore, purchase, restore } = useSubscription();
  const { premium, entitlement } = usePremiumStatus();
  const ownedPeriod = premium ? entitlement.plan : null;
  const { data, isError, isFetching, refetch } = useOffers();
  const offers = data?.filter(({ id }) => id !== ownedPeriod);
  const [wanted, setWanted] = useState<BillingPeriod>('yearly');
  const { busy, run } = useBusy<'purchase' | 'restore'>();
  const [outcome, setOutcome] = useState<Outcome | null>(null);
  const chosen = (offers?.find(({ id }) => id === wanted) ?? offers?.[0])?.id;
  const perks = perkWords();
  useCloseOnChange(ownedPeriod, close);

  function askStore(task: 'purchase' | 'restore', call: () => Promise<Outcome | null>): void {
    void run(async () => {
      setOutcome(null);
      const answer = await call().catch((): Outcome => 'failed');
      setOutcome(answer);
      // The store has answered, so a request for prices that failed earlier may now work.
      if (isError && answer !== 'failed') void refetch();
    }, task);
  }

  async function retryPrices(): Promise<void> {
    const { isSuccess } = await refetch();
    if (isSuccess) setOutcome((shown) => (shown === 'failed' ? null : shown));
  }

  return (
    <Sheet
      title={t`Premium`}
      left={<Button label={t`Close`} onPress={close} />}
      banner={outcome && <OutcomeNotice outcome={outcome} />}
    >
      {!short && <Landscape scenery="islands" style={styles.picture} />}
      <View style={layout.lines}>
        <Heading kind={short ? 'section' : 'cover'}>{t`Take every trip with you`}</Heading>
        {cause && <Text tone="secondary">{perks[cause].limit}</Text>}
      </View>
      <View style={layout.stack}>
        {Object.values(perks).map(({ icon, name }) => (
          <View key={name} style={styles.perk}>
            <Icon name={icon} tone="accent" />
            <Text style={layout.shrink}>{name}</Text>
          </View>
        ))}
      </View>
      {offers && (
        <OfferChoice
          offers={offers}
          saving={yearlySaving(data ?? [])}
          chosen={chosen}
          disabled={busy !== null}
          onChoose={setWanted}
        />
      )}
      {isError && (
        <Notice
          alarming
          title={t`Could not reach the store`}
          detail={t`Prices need a connection. The rest of the app works without one.`}
        >
          <Button label={t`Retry`} onPress={retryPrices} />
        </Notice>
      )}
      <View>
        <Button
          look="filled"
          label={t`Subscribe`}
          busy={isFetching || busy === 'purchase'}
          disabled={!chosen || busy !== null}
          onPress={() =>
            chosen &&
            askStore('purchase', async () =>
              (await purchase(chosen)) === 'pending' ? 'pending' : null,
            )
          }
        />
        <Button
          label={t`Restore`}
          busy={busy === 'restore'}
          disabled={busy !== null}
          onPress={() =>
            askStore('restore', async () =>
              (await restore()) === 'none' ? 'nothing-to-restore' : null,
            )
          }
        />
      </View>
      {isTestStore && (
        <Notice
          title={t`This is a test store`}
          detail={t`No money is taken, and nothing renews.`}
        />
      )}
      <Text kind="meta">{renewalTerms()}</Text>
      <View style={styles.legal}>
        <Button label={t`Terms of use`} onPress={() => router.navigate('/terms')} />
        <Button label={t`Privacy policy`} onPress={() => router.navigate('/privacy')} />
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  picture: { height: 128, borderRadius: RADIUS.card },
  perk: { flexDirection: 'row', alignItems: 'center', gap: SPACE.inset },
  legal: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' },
});
