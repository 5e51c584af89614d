import { createContext, use } from 'react';

import type { Storage } from '@/services/storage';
import type { Subscription } from '@/services/billing/subscription';

export type OpenApp = { storage: Storage; subscription: Subscription };

export const OpenAppContext = createContext<OpenApp | null>(null);

export function useOpenApp(): OpenApp {
  const app = use(OpenAppContext);
  if (!app) throw new Error('The storage is not open yet.');
  return app;
}

export function useRepository(): Storage['repository'] {
  return useOpenApp().storage.repository;
}
