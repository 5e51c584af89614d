export const BILLING_PERIODS = ['weekly', 'yearly'] as const;
export type BillingPeriod = (typeof BILLING_PERIODS)[number];

/** What the store last said of the subscription. */
export type Entitlement = {
  premium: boolean;
  plan: BillingPeriod | null;
  /** An ISO instant. */
  expiresAt: string | null;
  /** Google Play tells the app no expiry date, so there it is worked out. */
  expiryEstimated: boolean;
};

export const NO_ENTITLEMENT: Entitlement = {
  premium: false,
  plan: null,
  expiresAt: null,
  expiryEstimated: false,
};

export const FREE_TRIPS = 1;
export const FREE_EXPENSES = 20;

export type Perk = 'trips' | 'expenses' | 'covers' | 'reminders';

const FREE_ALLOWANCE: Record<Perk, number> = {
  trips: FREE_TRIPS,
  expenses: FREE_EXPENSES,
  covers: 0,
  reminders: 0,
};

/** A cached entitlement is trusted until it expires, with or without the store. */
export function isPremium({ premium, expiresAt }: Entitlement, now: Date): boolean {
  return premium && expiresAt !== null && now.getTime() < Date.parse(expiresAt);
}

/** A store says nothing of a subscription that has ended, so what it was is kept for Settings to show. */
export function standingOf(answer: Entitlement, before: Entitlement, now: Date): Entitlement {
  if (answer.premium || before.expiresAt === null) return answer;
  const endedAt = Math.min(Date.parse(before.expiresAt), now.getTime());
  return { ...before, premium: false, expiresAt: new Date(endedAt).toISOString() };
}

/** Whether one more may be added, where `used` already exist. */
export function mayAdd(perk: Perk, premium: boolean, used = 0): boolean {
  return premium || used < FREE_ALLOWANCE[perk];
}

export function nearsExpenseLimit(premium: boolean, used: number): boolean {
  return !premium && used >= FREE_EXPENSES - 5;
}
