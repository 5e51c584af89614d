import type { IconName } from '@/components/ui/display/icon';
import { FREE_EXPENSES, FREE_TRIPS, type Perk, type BillingPeriod } from '@/libs/premium/premium';

export const PERIOD_WORDS: Record<BillingPeriod, { name: string; period: string }> = {
  weekly: { name: 'Weekly', period: 'week' },
  yearly: { name: 'Yearly', period: 'year' },
};

/** `limit` is shown when that perk is what opened the paywall. */
export const PERK_WORDS: Record<Perk, { icon: IconName; name: string; limit: string }> = {
  trips: {
    icon: 'map',
    name: 'Unlimited trips',
    limit: `The free version holds ${FREE_TRIPS} trip.`,
  },
  expenses: {
    icon: 'credit-card',
    name: 'Unlimited expenses',
    limit: `The free version holds ${FREE_EXPENSES} expenses a trip.`,
  },
  covers: { icon: 'image', name: 'Cover photos', limit: 'Cover photos come with Premium.' },
  reminders: {
    icon: 'bell',
    name: 'Weekly and nightly reminders',
    limit: 'Reminders come with Premium.',
  },
};

export const RESTORE_WORDS = {
  found: 'Premium restored',
  none: 'No subscription to restore',
  failed: 'Could not reach the store',
};

export const RENEWAL =
  'Payment is taken by your app store. The subscription renews for the same length and price unless you cancel at least 24 hours before it ends, which you can do at any time in your store account.';
