import { Platform } from 'react-native';

import type { Entitlement } from '@/libs/premium/premium';
import { requireAppStoreBilling, requirePlayBilling } from '@/modules/store-billing';

import { appStore } from './app-store';
import type { BillingService } from './billing-service';
import { playStore } from './play-store';
import { createStoreBilling } from './store-billing';

export function createBilling(cached: Entitlement): BillingService {
  if (__DEV__) {
    // eslint-disable-next-line @typescript-eslint/no-require-imports -- an import would reach release bundles
    const local: typeof import('./local-billing') = require('./local-billing');
    if (process.env.EXPO_PUBLIC_BILLING !== 'store') return local.createLocalBilling(cached);
  }
  const store =
    Platform.OS === 'ios' ? appStore(requireAppStoreBilling()) : playStore(requirePlayBilling());
  return createStoreBilling(store, cached);
}
