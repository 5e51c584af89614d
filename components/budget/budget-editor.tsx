import { useState, type ReactElement } from 'react';

import { DeleteButton } from '@/components/ui/forms/delete-button';
import { EditorSheet } from '@/components/ui/forms/editor-sheet';
import { links } from '@/components/ui/navigation/links';
import { Loaded } from '@/components/ui/display/loaded';
import { useParams } from '@/components/ui/navigation/navigation';
import { useEditor } from '@/components/ui/forms/use-editor';
import { useBudgetWrites, useLedger } from '@/hooks/use-budget';
import { useRegion } from '@/hooks/use-clock';
import { useTrip } from '@/hooks/use-trips';
import { tripCurrencies, type Ledger } from '@/libs/money/budget';
import { budgetForm } from '@/libs/forms/budget';
import { editableAmount } from '@/libs/money/format-amount';
import type { Trip } from '@/libs/records';

import { AmountField } from './amount-field';

type Props = { trip: Trip; ledger: Ledger; currency?: string };

/** Edits the currency's line. For an unbudgeted currency, it starts a line at what has been spent. */
function BudgetSheet({ trip, currency, ...props }: Props): ReactElement {
  // As it was on opening, so that saving does not change the sheet while it closes.
  const [ledger] = useState(props.ledger);
  const { locale } = useRegion();
  const { save, remove } = useBudgetWrites(trip.id);
  const editing = ledger.budgeted.find(({ line }) => line.currency === currency);
  const others = ledger.budgeted.filter((each) => each !== editing).map(({ line }) => line);
  const start =
    editing?.meter.budget ??
    ledger.unbudgeted.find(({ total }) => total.currency === currency)?.total;
  const currencies = tripCurrencies(trip.homeCurrency, ledger);
  const firstFree = currencies.find((code) => !others.some((line) => line.currency === code));
  const editor = useEditor({
    initial: {
      amount: start ? editableAmount(start, locale) : '',
      currency: start?.currency ?? firstFree ?? trip.homeCurrency,
    },
    rules: budgetForm(others, locale),
    parent: links.tripBudget(trip.id),
    save: (amount) => save({ id: editing?.line.id, amount }),
  });
  return (
    <EditorSheet title={editing ? 'Edit budget' : 'New budget'} editor={editor}>
      <AmountField autoFocus editor={editor} currencies={currencies} />
      {editing && (
        <DeleteButton
          what="budget"
          consequence="Its expenses stay, and show as Unbudgeted."
          editor={editor}
          remove={async () => void (await remove(editing.line.id))}
        />
      )}
    </EditorSheet>
  );
}

export function BudgetEditor(): ReactElement {
  const { tripId = '', currency } = useParams();
  return (
    <Loaded from={[useTrip(tripId), useLedger(tripId)]}>
      {(trip, ledger) => <BudgetSheet trip={trip} ledger={ledger} currency={currency} />}
    </Loaded>
  );
}
