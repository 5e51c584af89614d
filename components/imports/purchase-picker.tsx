import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';

import { Input } from '@/components/ui/forms/field';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import type { PickerProps } from '@/components/ui/pickers/picker-sheet';
import { useRegion } from '@/hooks/use-clock';
import { dateLabel } from '@/libs/days/day-labels';
import type { Day } from '@/libs/days/days';
import type { Purchase } from '@/libs/imports/expenses/refunds';
import { formatAmount } from '@/libs/money/format-amount';
import { moneyOf } from '@/libs/money/money';

const MOST_SHOWN = 100;

type Props = PickerProps<string> & { purchases: Purchase[]; near: Day; selected?: string };

/** Picks the expense that a refund comes off, the nearest in date first. */
export function PurchasePicker({ purchases, near, ...picker }: Props): ReactElement {
  const { locale } = useRegion();
  const [text, setText] = useState('');
  const sought = text.trim().toLowerCase();
  const options = purchases
    .filter(({ description }) => description.toLowerCase().includes(sought))
    .map((purchase) => ({
      purchase,
      distance: Math.abs(Date.parse(purchase.date) - Date.parse(near)),
    }))
    .sort((a, b) => a.distance - b.distance)
    .slice(0, MOST_SHOWN)
    .map(({ purchase }) => ({
      value: purchase.id,
      label: purchase.description || t`Expense`,
      detail: `${formatAmount(moneyOf(purchase), locale)} · ${dateLabel(purchase.date, locale)}`,
    }));
  return (
    <OptionPicker
      {...picker}
      title={t`Refund of`}
      options={options}
      whenEmpty={
        sought
          ? t`No expense matches.`
          : t`No expense in this currency is large enough. Add the purchase first, or correct the refund.`
      }
      above={
        <Input
          label={t`Search expenses`}
          placeholder={t`Search expenses`}
          autoCorrect={false}
          value={text}
          onChangeText={setText}
        />
      }
    />
  );
}
