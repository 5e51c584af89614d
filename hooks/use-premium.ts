import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { router } from 'expo-router';
import { atom, useAtomValue, useSetAtom } from 'jotai';

import { isPremium, mayAdd, NO_ENTITLEMENT } from '@/libs/premium/premium';
import type { Entitlement, Perk, BillingPeriod } from '@/libs/premium/premium';
import type { Plan, PurchaseResult } from '@/services/billing';

import { useOpenApp, useRepository } from './app-context';
import { cached } from './cache';
import { useNow } from './use-clock';
import { useWrite, type Write } from './use-write';

const ENTITLEMENT_CHANGED = { outdates: [cached.entitlement], reschedules: true };
const paywallCause = atom<Perk | null>(null);

export function useEntitlement(): Entitlement {
  const { getEntitlement } = useRepository();
  return useQuery({ queryKey: cached.entitlement, queryFn: getEntitlement }).data ?? NO_ENTITLEMENT;
}

export function usePremium(): boolean {
  return isPremium(useEntitlement(), useNow());
}

/** The limit that opened the paywall, if one did. */
export const usePaywallCause = (): Perk | null => useAtomValue(paywallCause);

export function useOpenPaywall(): (cause?: Perk) => void {
  const setCause = useSetAtom(paywallCause);
  return (cause) => {
    setCause(cause ?? null);
    router.navigate('/paywall');
  };
}

/** Says whether one more may be added, and opens the paywall if not. The repository checks again. */
export function useAllowance(): (perk: Perk, used?: number) => boolean {
  const premium = usePremium();
  const openPaywall = useOpenPaywall();
  return (perk, used) => {
    const allowed = mayAdd(perk, premium, used);
    if (!allowed) openPaywall(perk);
    return allowed;
  };
}

export function useRefreshPremium(): Write<void> {
  const { subscription } = useOpenApp();
  return useWrite<void>(() => subscription.refresh(), ENTITLEMENT_CHANGED);
}

export function usePlans(): UseQueryResult<Plan[]> {
  const { getPlans } = useOpenApp().subscription;
  return useQuery({ queryKey: ['plans'], queryFn: getPlans, gcTime: 0 });
}

type Store = {
  isTestStore: boolean;
  purchase: Write<BillingPeriod, PurchaseResult['status']>;
  restore: Write<void, boolean>;
  manage(): Promise<void>;
};

export function useAppStore(): Store {
  const { subscription } = useOpenApp();
  return {
    isTestStore: subscription.isTestStore,
    purchase: useWrite(
      (_, planId: BillingPeriod) => subscription.purchase(planId),
      ENTITLEMENT_CHANGED,
    ),
    restore: useWrite<void, boolean>(() => subscription.restore(), ENTITLEMENT_CHANGED),
    manage: subscription.manage,
  };
}
