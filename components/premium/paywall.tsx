import { router, useIsFocused } from 'expo-router';
import {
  useEffect,
  useEffectEvent,
  useRef,
  useState,
  type ComponentProps,
  type ReactElement,
} from 'react';
import { StyleSheet, View } from 'react-native';

import { useShortScreen } from '@/components/trips/header-scroll';
import { Button } from '@/components/ui/controls/button';
import { Icon } from '@/components/ui/display/icon';
import { Landscape } from '@/components/ui/display/landscape';
import { useGoBack } from '@/components/ui/navigation/navigation';
import { Notice } from '@/components/ui/display/notice';
import { Sheet } from '@/components/ui/navigation/sheet';
import { layout, RADIUS, SPACE } from '@/components/ui/theme';
import { showToast } from '@/components/ui/feedback/toast';
import { Heading, Text } from '@/components/ui/display/text';
import {
  useOffers,
  usePaywallRequest,
  usePremiumStatus,
  useSubscription,
} from '@/hooks/use-premium';
import type { BillingPeriod } from '@/libs/premium/premium';

import { OfferChoice } from './offer-choice';
import { PERK_WORDS, RENEWAL, RESTORE_WORDS } from './wording';

type Outcome = ComponentProps<typeof Notice> | false;

const SUNSET = 24;

const PENDING: Outcome = {
  title: 'Your purchase is pending',
  detail: 'Premium starts once the store approves it. You can close this screen.',
};
const FAILED: Outcome = {
  alarming: true,
  title: 'The store did not complete that',
  detail: 'Check your connection, then try again.',
};

/** Premium can also arrive by itself, as when a pending purchase is approved. */
function useCloseOnChange(held: BillingPeriod | null, close: () => void): void {
  const [heldAtFirst] = useState(held);
  const arrived = held !== null && held !== heldAtFirst;
  const onTop = useIsFocused();
  const welcome = useEffectEvent(() => {
    showToast('success', 'Premium is active');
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
  const held = premium ? entitlement.plan : null;
  const { data, isError, isFetching, refetch } = useOffers();
  const offers = data?.filter(({ id }) => id !== held);
  const [wanted, setWanted] = useState<BillingPeriod>('yearly');
  const [waitingFor, setWaitingFor] = useState<'purchase' | 'restore' | null>(null);
  const [outcome, setOutcome] = useState<Outcome>(false);
  const asking = useRef(false);
  const chosen = (offers?.find(({ id }) => id === wanted) ?? offers?.[0])?.id;
  useCloseOnChange(held, close);

  async function askStore(
    action: 'purchase' | 'restore',
    call: () => Promise<Outcome>,
  ): Promise<void> {
    if (asking.current) return;
    asking.current = true;
    setWaitingFor(action);
    setOutcome(false);
    setOutcome(await call().catch(() => FAILED));
    setWaitingFor(null);
    asking.current = false;
  }

  return (
    <Sheet
      title="Premium"
      left={<Button label="Close" onPress={close} />}
      banner={outcome && <Notice {...outcome} />}
    >
      {!short && <Landscape seed={SUNSET} style={styles.picture} />}
      <View style={layout.lines}>
        <Heading kind={short ? 'section' : 'cover'}>Take every trip with you</Heading>
        {cause && <Text tone="secondary">{PERK_WORDS[cause].limit}</Text>}
      </View>
      <View style={layout.stack}>
        {Object.values(PERK_WORDS).map(({ icon, name }) => (
          <View key={name} style={styles.perk}>
            <Icon name={icon} tone="accent" />
            <Text style={layout.shrink}>{name}</Text>
          </View>
        ))}
      </View>
      {offers && <OfferChoice offers={offers} chosen={chosen} onChoose={setWanted} />}
      {isError && (
        <Notice
          alarming
          title={RESTORE_WORDS.failed}
          detail="Prices need a connection. The rest of the app works without one."
        >
          <Button label="Retry" onPress={refetch} />
        </Notice>
      )}
      <View>
        <Button
          look="filled"
          label="Subscribe"
          busy={isFetching || waitingFor === 'purchase'}
          disabled={!chosen || waitingFor !== null}
          onPress={() =>
            chosen &&
            askStore('purchase', async () => (await purchase(chosen)) === 'pending' && PENDING)
          }
        />
        <Button
          label="Restore"
          busy={waitingFor === 'restore'}
          disabled={waitingFor !== null}
          onPress={() =>
            askStore(
              'restore',
              async () => (await restore()) === 'none' && { title: RESTORE_WORDS.none },
            )
          }
        />
      </View>
      {isTestStore && (
        <Notice title="This is a test store" detail="No money is taken, and nothing renews." />
      )}
      <Text kind="meta">{RENEWAL}</Text>
      <View style={styles.legal}>
        <Button label="Terms of use" onPress={() => router.navigate('/terms')} />
        <Button label="Privacy policy" onPress={() => router.navigate('/privacy')} />
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  picture: { height: 128, borderRadius: RADIUS.card },
  perk: { flexDirection: 'row', alignItems: 'center', gap: SPACE.inset },
  legal: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' },
});
