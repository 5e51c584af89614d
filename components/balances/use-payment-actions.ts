import { t } from '@lingui/core/macro';

import { showDeletedToast, showUndoToast } from '@/components/ui/feedback/toast';
import { usePaymentWrites } from '@/hooks/use-balances';
import { useRegion } from '@/hooks/use-clock';
import { formatAmount } from '@/libs/money/format-amount';
import { moneyOf } from '@/libs/money/money';
import type { Companion, Payment, PaymentFields } from '@/libs/records';

import { paymentWords } from './balance-words';

type PaymentActions = {
  save(fields: PaymentFields, editing?: Payment): Promise<void>;
  remove(payment: Payment): Promise<void>;
};

/** The writes to a trip's payments, each with the toast that confirms it. */
export function usePaymentActions(tripId: string, companions: Companion[]): PaymentActions {
  const { add, update, remove } = usePaymentWrites();
  const { locale } = useRegion();
  const describe = (payment: PaymentFields): string =>
    [paymentWords(payment, companions), formatAmount(moneyOf(payment), locale)].join(' · ');
  return {
    async save(fields, editing) {
      const { undo } = await (editing ? update(editing.id, fields) : add(tripId, fields));
      showUndoToast(t`Payment saved`, undo, describe(fields));
    },
    async remove(payment) {
      showDeletedToast(t`Payment deleted`, (await remove(payment.id)).undo, describe(payment));
    },
  };
}
