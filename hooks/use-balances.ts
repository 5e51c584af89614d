import type { UseQueryResult } from '@tanstack/react-query';

import {
  addPayment,
  countUnshared,
  deletePayment,
  getBalances,
  getStatement,
  listPayments,
  updatePayment,
  type CurrencyBalances,
  type StatementLine,
} from '@/db';
import type { Payment, PaymentFields } from '@/libs/records';

import { useTripRead } from './use-read';
import { useUndoableWrite, type UndoableWrite } from './use-write';

export type { CurrencyBalances, StatementLine };

export const useBalances = (tripId: string): UseQueryResult<CurrencyBalances[]> =>
  useTripRead(getBalances, tripId);

export const usePayments = (tripId: string): UseQueryResult<Payment[]> =>
  useTripRead(listPayments, tripId);

export const useUnsharedCount = (tripId: string): UseQueryResult<number> =>
  useTripRead(countUnshared, tripId);

export function useStatement(
  tripId: string,
  companionId: string,
  currency: string,
): UseQueryResult<StatementLine[]> {
  return useTripRead(getStatement, tripId, companionId, currency);
}

type PaymentWrites = {
  add: UndoableWrite<[tripId: string, fields: PaymentFields], string>;
  update: UndoableWrite<[id: string, fields: PaymentFields]>;
  remove: UndoableWrite<[id: string]>;
};

export function usePaymentWrites(): PaymentWrites {
  return {
    add: useUndoableWrite(addPayment),
    update: useUndoableWrite(updatePayment),
    remove: useUndoableWrite(deletePayment),
  };
}
