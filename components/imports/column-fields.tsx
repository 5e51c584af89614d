import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';

import { SelectField } from '@/components/ui/forms/field';
import { OptionPicker } from '@/components/ui/pickers/option-picker';
import { ROLES, withRole, type Column, type Role } from '@/libs/imports/expenses/roles';

const roleWords = (): Record<Role | 'none', { label: string; detail?: string }> => ({
  none: { label: t`Not used` },
  exported: { label: t`Read as the app exported it` },
  date: { label: t`Date` },
  amount: { label: t`Amount` },
  currency: { label: t`Currency` },
  description: { label: t`Description` },
  category: { label: t`Category` },
  localAmount: {
    label: t`Amount abroad`,
    detail: t`Taken instead of the amount, where it is filled`,
  },
  localCurrency: { label: t`Currency abroad` },
  categoryAmount: { label: t`Amount for one category`, detail: t`Its heading is the category` },
  quantity: { label: t`Quantity`, detail: t`Multiplies the amount` },
  fee: { label: t`Fee`, detail: t`Added as an expense of its own` },
  credit: { label: t`Money in`, detail: t`Refunds, repayments and income` },
  refund: { label: t`Refund`, detail: t`Comes off the amount in its row` },
  balance: { label: t`Balance` },
  kind: { label: t`Kind of row`, detail: t`Tells spending from income and transfers` },
  details: { label: t`Second description`, detail: t`Taken where the description is empty` },
  share: { label: t`One person’s share` },
  lastDay: { label: t`Last day` },
  plan: { label: t`Plan` },
  planDay: { label: t`Day of the plan` },
});

function nameOf({ heading }: Column, index: number): string {
  const number = index + 1;
  return heading || t`Column ${number}`;
}

/** The columns that an amount is made from, as in "Price × People". */
export function amountColumnsOf(columns: Column[]): string {
  const named = (...roles: Role[]): string[] =>
    columns.flatMap((column, at) =>
      column.role && roles.includes(column.role) ? nameOf(column, at) : [],
    );
  const amounts =
    named('categoryAmount').join(' + ') || [...named('localAmount'), ...named('amount')].join(', ');
  return [amounts, ...named('quantity')].join(' × ');
}

type Props = { columns: Column[]; onChange(columns: Column[]): void };

export function ColumnFields({ columns, onChange }: Props): ReactElement {
  const words = roleWords();
  const options = (['none', ...ROLES] as const).map((value) => ({ value, ...words[value] }));
  return (
    <>
      {columns.map((column, index) => {
        const { example } = column;
        return (
          example !== '' && (
            <SelectField<Role | 'none'>
              key={index}
              label={nameOf(column, index)}
              hint={t`Such as “${example}”`}
              shown={words[column.role ?? 'none'].label}
              empty={!column.role}
              onPick={(role) => onChange(withRole(columns, index, role === 'none' ? null : role))}
              picker={(picker) => (
                <OptionPicker
                  {...picker}
                  title={nameOf(column, index)}
                  options={options}
                  selected={column.role ?? 'none'}
                />
              )}
            />
          )
        );
      })}
    </>
  );
}
