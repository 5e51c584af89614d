import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { router } from 'expo-router';
import { atom, useAtomValue, useStore } from 'jotai';
import { useEffect, useSyncExternalStore } from 'react';

import { mayAdd, type Perk } from '@/libs/premium/premium';
import type { Offer } from '@/services/billing';
import type { PremiumStatus, Subscription } from '@/services/billing/subscription';

import { useOpenApp } from './app-context';

type PaywallRequest = { cause?: Perk; answer(premium: boolean): void };

const paywallRequest = atom<PaywallRequest | null>(null);

export const useSubscription = (): Subscription => useOpenApp().subscription;

export function usePremiumStatus(): PremiumStatus {
  const { onStatus, getStatus } = useSubscription();
  return useSyncExternalStore(onStatus, getStatus);
}

export const usePremium = (): boolean => usePremiumStatus().premium;

/** Resolves once the paywall has closed, to whether the traveller now has premium. */
export function useOpenPaywall(): (cause?: Perk) => Promise<boolean> {
  const { checkExpiry } = useSubscription();
  const atoms = useStore();
  return (cause) =>
    new Promise((answer) => {
      // The repository can find that premium has ended before the screens' clock does.
      checkExpiry();
      atoms.get(paywallRequest)?.answer(false);
      atoms.set(paywallRequest, { cause, answer });
      router.navigate('/paywall');
    });
}

/** Returns the limit that opened the paywall, if one did, and resolves the opener's promise on close. */
export function usePaywallRequest(): Perk | undefined {
  const { getStatus } = useSubscription();
  const atoms = useStore();
  useEffect(
    () => () => {
      atoms.get(paywallRequest)?.answer(getStatus().premium);
      atoms.set(paywallRequest, null);
    },
    [atoms, getStatus],
  );
  return useAtomValue(paywallRequest)?.cause;
}

/** Resolves to whether one more may be added, by way of the paywall if need be. The repository checks again. */
export function useAllowance(): (perk: Perk, used?: number) => Promise<boolean> {
  const { checkExpiry, getStatus } = useSubscription();
  const openPaywall = useOpenPaywall();
  return async (perk, used) => {
    checkExpiry();
    return mayAdd(perk, getStatus().premium, used) || openPaywall(perk);
  };
}

export function useOffers(): UseQueryResult<Offer[]> {
  const { getPlans } = useSubscription();
  return useQuery({ queryKey: ['offers'], queryFn: getPlans, gcTime: 0 });
}
