import type { ReactElement } from 'react';
import { View } from 'react-native';

import { CurrencyPicker } from '@/components/budget/currency-picker';
import { Chip } from '@/components/ui/controls/chip';
import { Notice } from '@/components/ui/display/notice';
import { Field, SelectField } from '@/components/ui/forms/field';
import { layout } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { dateLabel } from '@/libs/days/day-labels';
import type { DateOrder } from '@/libs/imports/expenses/dates';
import type { Choices, ExpenseReading } from '@/libs/imports/expenses/read-expenses';

import { ColumnFields } from './column-fields';

export type ExpenseChoices = Choices & { currency: string };

const QUESTIONS = {
  columns: ['Which column is which?', 'Choose the ones that hold the date and the amount.'],
  dateOrder: [
    'Day or month first?',
    'This file’s dates can be read more than one way. Choose the right one.',
  ],
  decimalMark: [
    'Decimals or thousands?',
    'This file’s amounts can be read both ways. Choose the right one.',
  ],
} as const;

type ChoiceProps<T> = {
  label: string;
  value: T | null;
  options: [T, string][];
  onChange(value: T): void;
};

function ChoiceRow<T extends string>({
  label,
  value,
  options,
  onChange,
}: ChoiceProps<T>): ReactElement {
  return (
    <Field label={label}>
      <View role="radiogroup" aria-label={label} style={layout.wrap}>
        {options.map(([option, words]) => (
          <Chip
            key={option}
            role="radio"
            label={words}
            selected={option === value}
            onPress={() => onChange(option)}
          />
        ))}
      </View>
    </Field>
  );
}

type Props = {
  reading: ExpenseReading;
  currency: string;
  currencies: string[];
  choose(changes: Partial<ExpenseChoices>): void;
};

/** How the file was read, each part of which the traveller can change. */
export function ReadingChoices({ reading, currency, currencies, choose }: Props): ReactElement {
  const { locale } = useRegion();
  const { question, dates, decimals, spending } = reading;
  const mark = decimals?.example.includes(',') ? ',' : '.';
  return (
    <>
      {question && <Notice title={QUESTIONS[question][0]} detail={QUESTIONS[question][1]} />}
      {dates && (
        <ChoiceRow
          label={`${dates.example} is`}
          value={dates.order}
          options={Object.entries(dates.readings).flatMap(([order, day]): [DateOrder, string][] =>
            day ? [[order as DateOrder, dateLabel(day, locale)]] : [],
          )}
          onChange={(dateOrder) => choose({ dateOrder })}
        />
      )}
      {decimals && (
        <ChoiceRow
          label={`${decimals.example} is`}
          value={decimals.mark}
          options={[
            [mark, `${decimals.example.split(mark)[0]} and decimals`],
            [mark === ',' ? '.' : ',', decimals.example.replace(mark, '')],
          ]}
          onChange={(decimalMark) => choose({ decimalMark })}
        />
      )}
      <ColumnFields
        columns={reading.columns}
        startsOpen={question === 'columns'}
        // What was settled for other columns says nothing of these.
        onChange={(columns) =>
          choose({ columns, dateOrder: undefined, decimalMark: undefined, spending: undefined })
        }
      />
      {spending && (
        <ChoiceRow
          label="Spending is"
          value={spending}
          options={[
            ['negative', 'Negative'],
            ['positive', 'Positive'],
          ]}
          onChange={(sign) => choose({ spending: sign })}
        />
      )}
      {reading.needsCurrency && (
        <SelectField<string>
          label="Currency"
          hint="For rows that name none."
          shown={currency}
          onPick={(code) => choose({ currency: code })}
          picker={(picker) => (
            <CurrencyPicker {...picker} selected={currency} preferred={currencies} />
          )}
        />
      )}
    </>
  );
}
