import type { ReactElement } from 'react';
import { View } from 'react-native';

import { AmountField } from '@/components/budget/amount-field';
import { Chip } from '@/components/ui/controls/chip';
import { DeleteButton } from '@/components/ui/forms/delete-button';
import { EditorSheet } from '@/components/ui/forms/editor-sheet';
import { Field, TextField } from '@/components/ui/forms/field';
import { links } from '@/components/ui/navigation/links';
import { Loaded } from '@/components/ui/display/loaded';
import { useParams } from '@/components/ui/navigation/navigation';
import { layout } from '@/components/ui/theme';
import { useEditor } from '@/components/ui/forms/use-editor';
import { useLedger } from '@/hooks/use-budget';
import { useCategories } from '@/hooks/use-categories';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useExpenseOpening, useExpenseWrites, type ExpenseOpening } from '@/hooks/use-expenses';
import { useTrip } from '@/hooks/use-trips';
import { tripCurrencies } from '@/libs/money/budget';
import { expenseForm } from '@/libs/forms/expense';
import { editableAmount } from '@/libs/money/format-amount';
import { moneyOf } from '@/libs/money/money';
import type { Category, Trip } from '@/libs/records';

import { ExpenseDateField, LinkedPlanField } from './expense-fields';
import { FreeExpenseCount } from './free-expense-count';

type Props = ExpenseOpening & { trip: Trip; categories: Category[]; currencies: string[] };

function ExpenseSheet({ trip, editing, lastEntered, categories, currencies }: Props): ReactElement {
  const { locale } = useRegion();
  const today = useToday();
  const { save, remove } = useExpenseWrites(trip.id);
  const like = editing ?? lastEntered;
  const editor = useEditor({
    initial: {
      amount: editing ? editableAmount(moneyOf(editing), locale) : '',
      currency: like?.currency ?? trip.homeCurrency,
      categoryId: like?.categoryId ?? categories[0]?.id ?? '',
      date: editing?.date ?? today,
      description: editing?.description ?? '',
      refundedMinor: editing?.refundedMinor ?? 0,
      lastDay: editing?.lastDay ?? null,
      itemId: editing?.itemId ?? null,
    },
    rules: expenseForm(locale),
    parent: links.tripBudget(trip.id),
    save: (fields) => save({ id: editing?.id, fields }),
  });

  return (
    <EditorSheet title={editing ? 'Edit expense' : 'New expense'} editor={editor}>
      {!editing && <FreeExpenseCount tripId={trip.id} />}
      <AmountField autoFocus={!editing} editor={editor} currencies={currencies} />
      <Field label="Category">
        <View role="radiogroup" aria-label="Category" style={layout.wrap}>
          {categories.map(({ id, name, icon }) => (
            <Chip
              key={id}
              role="radio"
              label={name}
              icon={icon}
              selected={id === editor.values.categoryId}
              onPress={() => editor.set({ categoryId: id })}
            />
          ))}
        </View>
      </Field>
      <TextField
        label="Description"
        placeholder="Optional"
        onSubmitEditing={editor.submit}
        {...editor.text('description')}
      />
      <ExpenseDateField trip={trip} editor={editor} />
      <LinkedPlanField trip={trip} editor={editor} />
      {editing && (
        <DeleteButton
          what="expense"
          consequence="This cannot be undone."
          editor={editor}
          remove={() => remove(editing.id)}
        />
      )}
    </EditorSheet>
  );
}

export function ExpenseEditor(): ReactElement {
  const { tripId = '', id } = useParams();
  return (
    <Loaded
      what={id ? 'expense' : 'trip'}
      from={[useTrip(tripId), useExpenseOpening(tripId, id), useCategories(), useLedger(tripId)]}
    >
      {(trip, opening, categories, ledger) => (
        <ExpenseSheet
          {...opening}
          trip={trip}
          categories={categories}
          currencies={tripCurrencies(trip.homeCurrency, ledger)}
        />
      )}
    </Loaded>
  );
}
