import { t } from '@lingui/core/macro';
import type { Href } from 'expo-router';
import type { ReactElement } from 'react';
import { useFormState } from 'react-hook-form';

import { useShownCategories } from '@/components/categories/category-names';
import { SharingFields } from '@/components/companions/sharing-fields';
import { Button } from '@/components/ui/controls/button';
import { LoadedOnce } from '@/components/ui/display/loaded';
import { FormDeleteButton } from '@/components/ui/forms/form-delete-button';
import { FormSheet } from '@/components/ui/forms/form-sheet';
import { useEditorForm, type EditorForm } from '@/components/ui/forms/use-editor-form';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useExpenseOpening, type ExpenseOpening } from '@/hooks/use-expense-editing';
import { useTrip } from '@/hooks/use-trips';
import { expenseForm, formOfExpense, newExpenseForm, type ExpenseForm } from '@/libs/forms/expense';
import type { Category, Trip } from '@/libs/records';

import { AmountField } from './amount-field';
import { CashOrCard } from './cash-or-card';
import { CategoryAndDescription } from './category-and-description';
import { DateAndPlan } from './date-and-plan';
import { FreeExpenseCount } from './free-expense-count';
import { RarerFields } from './rarer-fields';
import { useExpenseActions } from './use-expense-actions';
import { useExpenseDefaults } from './use-expense-defaults';

/** It repeats what is stored, so it is disabled while there are unsaved changes. */
function RepeatButton({
  form,
  repeat,
}: {
  form: EditorForm;
  repeat(): Promise<void>;
}): ReactElement {
  const { isDirty } = useFormState({ control: form.control });
  return (
    <Button
      icon="repeat"
      label={t`Repeat for today`}
      disabled={isDirty}
      onPress={() => form.finishWith(repeat)}
    />
  );
}

type Props = {
  trip: Trip;
  opening: ExpenseOpening;
  categories: Category[];
  parent: Href;
};

function ExpenseSheet({ trip, opening, categories, parent }: Props): ReactElement {
  const { editing, hasPlans, expenseCount } = opening;
  const { locale } = useRegion();
  const today = useToday();
  const { save, repeat, remove } = useExpenseActions(trip);
  const form: EditorForm<ExpenseForm> = useEditorForm({
    initial: editing
      ? formOfExpense(editing, locale)
      : newExpenseForm({ ...opening, trip, categories, today }, locale),
    rules: expenseForm(locale),
    parent,
    save: (fields) => save(fields, editing, categories, form.getValues().attachments),
  });
  const defaults = useExpenseDefaults(form, trip, opening, today);
  const cashCurrencies = Object.keys(opening.startsInCash);

  return (
    <FormSheet title={editing ? t`Edit expense` : t`New expense`} form={form}>
      {!editing && <FreeExpenseCount used={expenseCount} />}
      <AmountField
        form={form}
        trip={trip}
        autoFocus={!editing}
        onCurrency={defaults.pickCurrency}
      />
      {cashCurrencies.length > 0 && (
        <CashOrCard
          form={form}
          cashCurrencies={cashCurrencies}
          companions={opening.companions}
          onPick={defaults.pickCash}
        />
      )}
      <CategoryAndDescription
        form={form}
        tripId={trip.id}
        categories={categories}
        plan={defaults.plan}
        isNew={!editing}
      />
      {opening.companions.length > 0 && (
        <SharingFields form={form} tripId={trip.id} companions={opening.companions} />
      )}
      <DateAndPlan form={form} trip={trip} defaults={defaults} hasPlans={hasPlans} />
      <RarerFields
        form={form}
        trip={trip}
        expenseId={editing?.id}
        hasReceipt={opening.hasReceipt}
        onLastDay={defaults.pickLastDay}
      />
      {editing && (
        <>
          <RepeatButton form={form} repeat={() => repeat(editing)} />
          <FormDeleteButton form={form} label={t`Delete expense`} remove={() => remove(editing)} />
        </>
      )}
    </FormSheet>
  );
}

export function ExpenseEditor(): ReactElement {
  const { tripId = '', id, itemId, openedBy } = useParams();
  // A trip's card and a link both open the editor straight above the Trips list.
  const parent = openedBy === 'button' ? '/' : links.tripBudget(tripId);
  return (
    <LoadedOnce
      goneTitle={id ? t`This expense is not here` : undefined}
      from={[useTrip(tripId), useExpenseOpening(tripId, { id, itemId }), useShownCategories()]}
    >
      {(trip, opening, categories) => (
        <ExpenseSheet trip={trip} opening={opening} categories={categories} parent={parent} />
      )}
    </LoadedOnce>
  );
}
