import type { Href } from 'expo-router';

import type { Day } from '@/libs/days/days';

type Params = Record<string, string | undefined>;

function to(pathname: string, params: Params): Href {
  return {
    pathname,
    params: Object.fromEntries(Object.entries(params).filter(([, value]) => value)),
  };
}

/** The routes that take parameters. */
export const links = {
  trip: (tripId: string, day?: Day) => to('/trip/[tripId]', { tripId, day }),
  tripBudget: (tripId: string) => to('/trip/[tripId]/budget', { tripId }),
  day: (tripId: string, day: Day) => to('/day', { tripId, day }),
  budgets: (tripId: string) => to('/budgets', { tripId }),
  expenses: (tripId: string, filter?: Params) => to('/expenses', { tripId, ...filter }),
  charts: (tripId: string, currency?: string) => to('/charts', { tripId, currency }),
  search: (tripId: string) => to('/search', { tripId }),
  item: (tripId: string, id: string) => to('/item', { tripId, id }),
  pastePlans: (tripId: string, day?: Day) => to('/paste-plans', { tripId, day }),
  tripFiles: (tripId: string) => to('/trip-files', { tripId }),
  duplicateTrip: (tripId: string) => to('/duplicate-trip', { tripId }),
  tripNotes: (tripId: string) => to('/trip/[tripId]/notes', { tripId }),
  tripEditor: (tripId?: string) => to('/trip-editor', { tripId }),
  itemEditor: (tripId: string, which: { id?: string; day?: Day } & Params) =>
    to('/item-editor', { tripId, ...which }),
  budgetEditor: (tripId: string, currency?: string, openedBy?: 'card') =>
    to('/budget-editor', { tripId, currency, openedBy }),
  expenseEditor: (tripId: string, which?: { id?: string; itemId?: string } & Params) =>
    to('/expense-editor', { tripId, ...which }),
  attachment: (tripId: string, id: string) => to('/attachment', { tripId, id }),
  attachments: (tripId: string) => to('/attachments', { tripId }),
  cash: (tripId: string) => to('/cash', { tripId }),
  cashEditor: (tripId: string, which?: Params) => to('/cash-editor', { tripId, ...which }),
  countCash: (tripId: string, currency: string) => to('/count-cash', { tripId, currency }),
  companions: (tripId: string) => to('/companions', { tripId }),
  companionEditor: (tripId: string, id?: string) => to('/companion-editor', { tripId, id }),
  balances: (tripId: string, which?: Params) => to('/balances', { tripId, ...which }),
  paymentEditor: (tripId: string, which?: Params) => to('/payment-editor', { tripId, ...which }),
  sendTrip: (tripId: string) => to('/send-trip', { tripId }),
  expenseReport: (tripId: string, filter?: Params) => to('/expense-report', { tripId, ...filter }),
  summary: (tripId: string) => to('/summary', { tripId }),
  categoryEditor: (id?: string) => to('/category-editor', { id }),
} satisfies Record<string, (...args: never[]) => Href>;
