import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { useRegion } from '@/hooks/use-clock';
import { dateLabel } from '@/libs/days/day-labels';
import { isTripDay, type TripDates } from '@/libs/days/days';
import type { Line } from '@/libs/imports/expenses/outcome';
import { isTicked } from '@/libs/imports/expenses/row-choices';
import { formatAmount } from '@/libs/money/format-amount';
import { money, moneyOf } from '@/libs/money/money';

import { fateWords, rowText } from './expense-words';
import { OfferedRow } from './preview-rows';

type Props = { line: Line; trip: TripDates; onToggle(): void; onEdit(): void };

export function ExpenseLine({ line, trip, ...actions }: Props): ReactElement {
  const { locale } = useRegion();
  const { row, date, amount, description, category, refundedMinor, defect, cells, shortened } =
    line.entry;
  const { is } = line.fate;
  const isExpense = is === 'added' || is === 'in-trip' || is === 'updated' || is === 'shared';
  const payer = isExpense && line.entry.split?.payer;
  const isRefund = is === 'refund' || is === 'refund-in-trip' || is === 'unmatched';
  const refund =
    amount && refundedMinor > 0 && formatAmount(money(refundedMinor, amount.currency), locale);
  const details = [
    date && dateLabel(date, locale),
    isExpense ? description && category : description && t`Row ${row}`,
    payer && t`paid by ${payer}`,
    refund && t`${refund} refunded`,
    isExpense && date && !isTripDay(trip, date) && t`outside trip dates`,
  ];
  return (
    <OfferedRow
      {...actions}
      title={description || (isExpense ? category : t`Row ${row}`)}
      value={amount ? `${isRefund ? '−' : ''}${formatAmount(moneyOf(amount), locale)}` : undefined}
      detail={defect ? rowText(cells) : details.filter(Boolean).join(' · ')}
      remarks={[fateWords(line, locale), shortened && t`Its text is cut to fit`]}
      ticked={isTicked(line)}
    />
  );
}
