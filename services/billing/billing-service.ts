import type { Entitlement, BillingPeriod } from '@/libs/premium/premium';
import type { Price } from '@/libs/premium/saving';

export type Offer = Price & { id: BillingPeriod; priceLabel: string };

export type PurchaseResult =
  | { status: 'purchased'; entitlement: Entitlement }
  | { status: 'cancelled' }
  | { status: 'pending' };

/** Null if the store knows of no subscription. The traveller can cancel its sign-in. */
export type RestoreResult = Entitlement | null | 'cancelled';

/** Every call rejects when the store refuses, cannot be reached or does not answer. */
export interface BillingService {
  readonly isTestStore: boolean;
  getPlans(): Promise<Offer[]>;
  purchase(period: BillingPeriod): Promise<PurchaseResult>;
  /** May ask the user to sign in to the store, so call it only on their request. */
  restore(): Promise<RestoreResult>;
  getEntitlement(): Promise<Entitlement>;
  /** Opens the store's subscription page. In the test store it ends the plan. */
  manage(): Promise<void>;
  /** The store reported a renewal, a refund, or a pending purchase that went through. */
  onChange(listener: () => void): () => void;
}
