import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { MoneyField } from '@/components/expenses/money-field';
import { Gone, LoadedOnce } from '@/components/ui/display/loaded';
import { showUndoToast } from '@/components/ui/feedback/toast';
import { DateField } from '@/components/ui/forms/date-field';
import { FormDeleteButton } from '@/components/ui/forms/form-delete-button';
import { FormChoiceField, FormTextField } from '@/components/ui/forms/form-fields';
import { FormSheet } from '@/components/ui/forms/form-sheet';
import { useEditorForm, type EditorForm } from '@/components/ui/forms/use-editor-form';
import { useField, useFormValue } from '@/components/ui/forms/use-field';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { useLedger } from '@/hooks/use-budget';
import { useCashEntries, useCashOnHand, useCashWrites } from '@/hooks/use-cash';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useTrip } from '@/hooks/use-trips';
import { canHaveFee, cashForm, formOfCash, newCashForm, type CashForm } from '@/libs/forms/cash';
import type { Ledger } from '@/libs/money/budget';
import { budgetsAfterExchange } from '@/libs/money/cash';
import type { Money } from '@/libs/money/money';
import type { CashFields, ListedCashEntry, Trip } from '@/libs/records';

import { cashKindLabel, sideLabels } from './cash-words';
import { MoveBudgets } from './move-budgets';
import { useDeleteCash } from './use-delete-cash';

type FieldProps = { form: EditorForm<CashForm>; trip: Trip };

const describeFee = (kind: CashFields['kind']): string =>
  kind === 'exchange' ? t`Exchange fee` : t`Withdrawal fee`;

function FeeField({ form, trip }: FieldProps): ReactElement | null {
  const currency = useFormValue(
    form,
    ({ kind, gaveCurrency, gotCurrency }) => canHaveFee(kind) && (gaveCurrency || gotCurrency),
  );
  if (!currency) return null;
  return (
    <MoneyField
      optional
      form={form}
      trip={trip}
      name="fee"
      currencyName="feeCurrency"
      likelyCurrency={currency}
      label={t`Fee`}
      hint={t`It counts as spending, and does not come out of the cash.`}
    />
  );
}

function CashDate({ form, trip }: FieldProps): ReactElement {
  const { value, onChange } = useField(form, 'date');
  return <DateField label={t`Date`} value={value} range={trip} onChange={onChange} />;
}

type Props = {
  trip: Trip;
  ledger: Ledger;
  onHand: Money[];
  editing?: ListedCashEntry;
  isExchange: boolean;
};

function CashSheet({ trip, ledger, onHand, editing, isExchange }: Props): ReactElement {
  const { locale } = useRegion();
  const today = useToday();
  const writes = useCashWrites(trip.id);
  const deleteCash = useDeleteCash(trip.id);
  const lines = ledger.budgeted.map(({ line }) => line);
  const initial = editing
    ? formOfCash(editing, locale)
    : newCashForm({ trip, ledger, onHand, today, isExchange });
  const form = useEditorForm({
    initial,
    rules: cashForm(locale, describeFee),
    parent: links.cash(trip.id),
    async save(fields, { movesBudgets = false }) {
      // The amounts may have been changed since, to ones that the budgets cannot follow.
      const moves = movesBudgets && budgetsAfterExchange(lines, fields, editing) !== null;
      if (editing) return writes.update(editing, fields, moves);
      const { undo } = await writes.add(fields, moves);
      const title = moves ? t`Cash noted and budgets moved` : t`Cash noted`;
      showUndoToast(title, undo, sideLabels(fields, locale).join(' · '));
    },
  });
  const isCorrection = initial.kind === 'correction';
  const shared = { form, trip };
  const gotLabel = isCorrection ? t`Added to the cash` : t`Amount`;
  const newTitle = isExchange ? t`New exchange` : t`Add cash`;

  return (
    <FormSheet title={editing ? t`Edit cash entry` : newTitle} form={form}>
      {initial.gaveCurrency !== '' && (
        <MoneyField
          {...shared}
          name="gave"
          currencyName="gaveCurrency"
          label={isCorrection ? t`Taken off the cash` : t`You gave`}
          autoFocus={!editing}
        />
      )}
      {initial.gotCurrency !== '' && (
        <MoneyField
          {...shared}
          name="got"
          currencyName="gotCurrency"
          label={isExchange ? t`You got` : gotLabel}
          autoFocus={!editing && !isExchange}
        />
      )}
      {isExchange && <MoveBudgets form={form} lines={lines} earlier={editing} />}
      {!isExchange && !isCorrection && (
        <FormChoiceField
          form={form}
          name="kind"
          label={t`Source`}
          choices={(['withdrawal', 'brought'] as const).map((value) => ({
            value,
            label: cashKindLabel(value),
          }))}
        />
      )}
      <FeeField {...shared} />
      <CashDate {...shared} />
      <FormTextField
        form={form}
        name="description"
        label={t`Description`}
        placeholder={t`Optional`}
        onSubmitEditing={form.submit}
      />
      {editing && (
        <FormDeleteButton
          form={form}
          label={t`Delete cash entry`}
          remove={() => deleteCash(editing)}
        />
      )}
    </FormSheet>
  );
}

export function CashEditor(): ReactElement {
  const { tripId = '', id, kind } = useParams();
  return (
    <LoadedOnce
      from={[useTrip(tripId), useLedger(tripId), useCashOnHand(tripId), useCashEntries(tripId)]}
    >
      {(trip, ledger, onHand, entries) => {
        const editing = entries.find((each) => each.id === id);
        if (id && !editing) return <Gone title={t`This cash entry is not here`} />;
        const isExchange = (editing?.kind ?? kind) === 'exchange';
        return <CashSheet {...{ trip, ledger, onHand, editing, isExchange }} />;
      }}
    </LoadedOnce>
  );
}
