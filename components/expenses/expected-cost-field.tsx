import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFieldValue } from '@/components/ui/forms/use-field';
import { useLedger } from '@/hooks/use-budget';
import { useTrip } from '@/hooks/use-trips';
import type { Day } from '@/libs/days/days';
import { startingCurrency } from '@/libs/expenses/starting-currency';
import type { ExpectedCostForm } from '@/libs/forms/expected-cost';

import { MoneyField } from './money-field';

type Props = { form: EditorForm<ExpectedCostForm & { dayDate: Day | null }>; tripId: string };

/** Its currency follows the plan's day until an amount is typed. */
export function ExpectedCostField({ form, tripId }: Props): ReactElement | null {
  const trip = useTrip(tripId).data;
  const budgets = useLedger(tripId).data?.budgeted.map(({ line }) => line.currency) ?? [];
  const day = useFieldValue(form, 'dayDate');
  if (!trip) return null;
  return (
    <MoneyField
      optional
      form={form}
      name="expected"
      currencyName="expectedCurrency"
      likelyCurrency={startingCurrency(trip, day ?? trip.startDate, { budgets, payments: [] })}
      trip={trip}
      label={t`Expected cost`}
      hint={t`It is set aside from the budget until you pay.`}
    />
  );
}
