import { t } from '@lingui/core/macro';
import type { Href } from 'expo-router';
import type { ReactElement } from 'react';

import { AmountField } from '@/components/expenses/amount-field';
import { LoadedOnce } from '@/components/ui/display/loaded';
import { FormDeleteButton } from '@/components/ui/forms/form-delete-button';
import { FormSheet } from '@/components/ui/forms/form-sheet';
import { useEditorForm } from '@/components/ui/forms/use-editor-form';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { useBudgetWrites, useLedger } from '@/hooks/use-budget';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useTrip } from '@/hooks/use-trips';
import { budgetForm, openingBudget } from '@/libs/forms/budget';
import { tripCurrencies, type Ledger } from '@/libs/money/budget';
import type { Trip } from '@/libs/records';
import { routeCurrencies } from '@/libs/trips/route';

import { useDeleteBudget } from './use-delete-budget';

type Props = { trip: Trip; ledger: Ledger; currency?: string; parent: Href };

function BudgetForm({ trip, ledger, currency, parent }: Props): ReactElement {
  const { locale } = useRegion();
  const { save } = useBudgetWrites(trip.id);
  const deleteBudget = useDeleteBudget(trip.id);
  const lines = ledger.budgeted.map(({ line }) => line);
  const editing = lines.find((line) => line.currency === currency);
  const currencies = routeCurrencies(trip, useToday(), tripCurrencies(trip.homeCurrency, ledger));
  const form = useEditorForm({
    initial: openingBudget(ledger, { asked: currency, likely: currencies }, locale),
    rules: budgetForm(
      lines.filter((line) => line !== editing),
      locale,
    ),
    parent,
    save: (amount) => save({ id: editing?.id, amount }),
  });
  return (
    <FormSheet title={editing ? t`Edit budget` : t`New budget`} form={form}>
      <AmountField
        autoFocus
        form={form}
        trip={trip}
        onCurrency={(code) => form.set({ currency: code })}
      />
      {editing && (
        <FormDeleteButton
          form={form}
          label={t`Delete budget`}
          remove={() => deleteBudget(editing)}
        />
      )}
    </FormSheet>
  );
}

export function BudgetEditor(): ReactElement {
  const { tripId = '', currency, openedBy } = useParams();
  const parent = openedBy === 'card' ? '/' : links.tripBudget(tripId);
  return (
    <LoadedOnce from={[useTrip(tripId), useLedger(tripId)]}>
      {(trip, ledger) => (
        <BudgetForm trip={trip} ledger={ledger} currency={currency} parent={parent} />
      )}
    </LoadedOnce>
  );
}
