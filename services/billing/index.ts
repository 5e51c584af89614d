export type { BillingService, Offer, PurchaseResult } from './billing-service';
export { createBilling } from './create-billing';
