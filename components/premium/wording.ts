import { plural, t } from '@lingui/core/macro';

import type { IconName } from '@/components/ui/display/icon';
import { FREE_EXPENSES, FREE_TRIPS, type Perk, type BillingPeriod } from '@/libs/premium/premium';

export const periodName = (period: BillingPeriod): string =>
  period === 'weekly' ? t`Weekly` : t`Yearly`;

/** `limit` is shown when that perk is what opened the paywall. */
export const perkWords = (): Record<Perk, { icon: IconName; name: string; limit: string }> => ({
  trips: {
    icon: 'map',
    name: t`Unlimited trips`,
    limit: plural(FREE_TRIPS, {
      one: 'The free version holds # trip.',
      other: 'The free version holds # trips.',
    }),
  },
  expenses: {
    icon: 'credit-card',
    name: t`Unlimited expenses`,
    limit: plural(FREE_EXPENSES, {
      one: 'The free version holds # expense a trip.',
      other: 'The free version holds # expenses a trip.',
    }),
  },
  covers: { icon: 'image', name: t`Cover photos`, limit: t`Cover photos come with Premium.` },
  reminders: {
    icon: 'bell',
    name: t`Weekly and nightly reminders`,
    limit: t`Reminders come with Premium.`,
  },
});

export const renewalTerms = (): string =>
  t`Payment is taken by your app store. The subscription renews for the same length and price unless you cancel at least 24 hours before it ends, which you can do at any time in your store account.`;
