import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { CurrencyPicker } from '@/components/budget/currency-picker';
import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { Notice } from '@/components/ui/display/notice';
import { Text } from '@/components/ui/display/text';
import { SelectField } from '@/components/ui/forms/field';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { dateLabel } from '@/libs/days/day-labels';
import { sumByCurrency, totalsLabel } from '@/libs/expenses/totals';
import type { DateOrder } from '@/libs/imports/expenses/dates';
import type {
  Choices,
  Example,
  ExpenseReading,
  Question,
} from '@/libs/imports/expenses/read-expenses';
import type { Column } from '@/libs/imports/expenses/roles';
import { moneyOf } from '@/libs/money/money';
import { shorten } from '@/libs/text/shorten';

import { ChoiceRow } from './choice-row';
import { amountColumnsOf, ColumnFields } from './column-fields';

export type ExpenseChoices = Choices & { currency: string };

type Props = {
  reading: ExpenseReading;
  choices: ExpenseChoices;
  currencies: string[];
  choose(changes: Partial<ExpenseChoices>): void;
};

const LONGEST_NAME = 30;
// What was settled for one sheet, or for other columns, says nothing of the next.
const UNSETTLED = { dateOrder: undefined, decimalMark: undefined, spending: undefined };

function questionWords(question: Question): [title: string, detail: string] {
  switch (question) {
    case 'sheet':
      return [t`Which sheet?`, t`Several sheets list expenses. Add them one at a time.`];
    case 'columns':
      return [t`Which column is which?`, t`Choose the ones that hold the date and the amount.`];
    case 'amount':
      return [t`Which amount was spent?`, t`This file’s rows can be read more than one way.`];
    case 'dateOrder':
      return [t`Day or month first?`, t`This file’s dates can be read more than one way.`];
    case 'decimalMark':
      return [t`Decimals or thousands?`, t`This file’s amounts can be read both ways.`];
    case 'currency':
      return [t`Which currency?`, t`Several currencies are written with this symbol.`];
    case 'sign':
      return [
        t`Which one is spending?`,
        t`This file has amounts with and without a minus, and does not say which were spent.`,
      ];
  }
}

function exampleName({ description, row }: Example): string {
  return shorten(description, LONGEST_NAME) || t`Row ${row}`;
}

const exampleAmount = ({ amounts }: Example, locale: string): string =>
  amounts.length > 0 ? totalsLabel(sumByCurrency(amounts.map(moneyOf)), locale) : t`Nothing`;

/** The control that answers a question, or nothing if the file does not raise it. */
function Answer({
  to,
  reading,
  choices,
  currencies,
  choose,
}: Props & { to: Question }): ReactElement | null {
  const { locale } = useRegion();
  const { sheets, layouts, dates, decimals, signs, sharedSymbol } = reading;
  const chooseColumns = (columns: Column[] | undefined): void => choose({ columns, ...UNSETTLED });

  if (to === 'sheet' && sheets.length > 1) {
    return (
      <ChoiceRow
        label={t`Sheet`}
        value={reading.sheet}
        options={[...sheets.entries()]}
        onChange={(sheet) => choose({ sheet, columns: undefined, ...UNSETTLED })}
      />
    );
  }
  if (to === 'columns') return <ColumnFields columns={reading.columns} onChange={chooseColumns} />;
  if (to === 'amount' && layouts[0]) {
    const example = exampleName(layouts[0].example);
    return (
      <ChoiceRow
        label={t`${example} cost`}
        value={null}
        options={layouts.map((each, at) => [
          at,
          `${exampleAmount(each.example, locale)} · ${amountColumnsOf(each.columns)}`,
        ])}
        onChange={(at: number) => chooseColumns(layouts[at]?.columns)}
      />
    );
  }
  if (to === 'dateOrder' && dates) {
    const { example } = dates;
    return (
      <ChoiceRow
        label={t`${example} is`}
        value={dates.order}
        options={Object.entries(dates.readings).flatMap(([order, day]): [DateOrder, string][] =>
          day ? [[order as DateOrder, dateLabel(day, locale)]] : [],
        )}
        onChange={(dateOrder) => choose({ dateOrder })}
      />
    );
  }
  if (to === 'decimalMark' && decimals) {
    const { example } = decimals;
    const mark = example.includes(',') ? ',' : '.';
    const [whole = ''] = example.split(mark);
    return (
      <ChoiceRow
        label={t`${example} is`}
        value={decimals.mark}
        options={[
          [mark, t`${whole} and decimals`],
          [mark === ',' ? '.' : ',', example.replace(mark, '')],
        ]}
        onChange={(decimalMark) => choose({ decimalMark })}
      />
    );
  }
  if (to === 'sign' && signs) {
    const { negative, positive } = signs.examples;
    return (
      <ChoiceRow
        label={t`Spending is a row like`}
        value={signs.spending}
        options={[
          ['negative', `${exampleName(negative)} · −${exampleAmount(negative, locale)}`],
          ['positive', `${exampleName(positive)} · ${exampleAmount(positive, locale)}`],
        ]}
        onChange={(spending) => choose({ spending })}
      />
    );
  }
  if (to === 'currency' && sharedSymbol) {
    const { symbol, options, example } = sharedSymbol;
    const shown = choices.symbols?.[symbol];
    return (
      <SelectField<string>
        label={t`${example} ${symbol} is in`}
        shown={shown ?? t`Choose a currency`}
        empty={!shown}
        onPick={(code) => choose({ symbols: { ...choices.symbols, [symbol]: code } })}
        picker={(picker) => (
          <CurrencyPicker
            {...picker}
            selected={shown ?? ''}
            preferred={[...new Set([...options, ...currencies])]}
          />
        )}
      />
    );
  }
  return null;
}

/** The open question or, with none, how the file was read, each part of which can be changed. */
export function ReadingChoices(props: Props): ReactElement {
  const { reading, choices, currencies, choose } = props;
  const styles = useStyles();
  const [open, setOpen] = useState(false);
  const { question } = reading;
  if (question) {
    const [title, detail] = questionWords(question);
    return (
      <>
        <Notice title={title} detail={detail} />
        {question !== 'sheet' && <Answer {...props} to="sheet" />}
        <Answer {...props} to={question} />
      </>
    );
  }
  const amounts = amountColumnsOf(reading.columns);
  return (
    <>
      <Answer {...props} to="sheet" />
      {reading.needsCurrency && (
        <SelectField<string>
          label={t`Currency`}
          hint={t`For rows that name none.`}
          shown={choices.currency}
          onPick={(currency) => choose({ currency })}
          picker={(picker) => (
            <CurrencyPicker {...picker} selected={choices.currency} preferred={currencies} />
          )}
        />
      )}
      <Touchable
        aria-expanded={open}
        onPress={() => setOpen(!open)}
        style={[layout.spread, styles.summary]}
      >
        <View style={[layout.fill, layout.lines]}>
          <Text kind="row">{t`How the file was read`}</Text>
          <Text kind="meta" tone="text" numberOfLines={2}>{t`Amounts are from: ${amounts}`}</Text>
        </View>
        <Icon name={open ? 'chevron-up' : 'chevron-down'} size={18} />
      </Touchable>
      {open &&
        (['dateOrder', 'decimalMark', 'sign', 'currency', 'columns'] as const).map((each) => (
          <Answer key={each} {...props} to={each} />
        ))}
    </>
  );
}

const useStyles = themed((palette) => ({
  summary: { padding: SPACE.inset, borderRadius: RADIUS.input, backgroundColor: palette.fill },
}));
