import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { Toggle } from '@/components/ui/controls/toggle';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField, useFormValue } from '@/components/ui/forms/use-field';
import { useRegion } from '@/hooks/use-clock';
import { typedSides, type CashForm } from '@/libs/forms/cash';
import { budgetsAfterExchange, type BudgetChange, type CashSides } from '@/libs/money/cash';
import { formatAmount } from '@/libs/money/format-amount';
import type { BudgetLine } from '@/libs/records';

export function changeLabel(change: BudgetChange, locale: string): string {
  const { currency } = change.after;
  const before = formatAmount(change.before, locale);
  const after = formatAmount(change.after, locale);
  if (change.before.minor === 0n) return t`A new ${currency} budget starts at ${after}.`;
  if (change.after.minor === 0n) return t`The ${currency} budget of ${before} is removed.`;
  return t`The ${currency} budget goes from ${before} to ${after}.`;
}

type Props = { form: EditorForm<CashForm>; lines: BudgetLine[]; earlier?: CashSides };

/** Appears once both amounts are typed, if the currency that was given has a budget to move. */
export function MoveBudgets({ form, lines, earlier }: Props): ReactElement | null {
  const { locale } = useRegion();
  const { value, onChange } = useField(form, 'movesBudgets');
  const changes = budgetsAfterExchange(
    lines,
    useFormValue(form, (values) => typedSides(values, locale)),
    earlier,
  );
  if (!changes) return null;
  return (
    <Toggle
      label={t`Move the budgets too`}
      detail={changes
        .filter(({ before, after }) => before.minor !== after.minor)
        .map((change) => changeLabel(change, locale))
        .join('\n')}
      value={value}
      onChange={onChange}
    />
  );
}
