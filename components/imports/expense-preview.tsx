import { plural, t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { LoadedOnce } from '@/components/ui/display/loaded';
import { Heading, Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout } from '@/components/ui/theme';
import { useCategories } from '@/hooks/use-categories';
import { useImportExpenses, useStoredMoney } from '@/hooks/use-imports';
import type { TripDates } from '@/libs/days/days';
import { MAX_NEW_CATEGORIES, newCategoriesOf } from '@/libs/imports/expenses/categories';
import { outcomeOf } from '@/libs/imports/expenses/outcome';
import type { Line, RowChoice, RowChoices, Use } from '@/libs/imports/expenses/outcome';
import type { ExpenseReading } from '@/libs/imports/expenses/read-expenses';
import {
  currentUse,
  isTicked,
  likelyUse,
  toggled,
  withAllTicked,
} from '@/libs/imports/expenses/row-choices';
import type { StoredMoney } from '@/libs/imports/expenses/stored';
import type { Category } from '@/libs/records';

import { ExpenseLine } from './expense-line';
import { ExpenseSummary } from './expense-summary';
import { PreviewScreen } from './preview-screen';
import { ReadingChoices, type ExpenseChoices } from './reading-choices';
import { RowQuestion } from './row-question';
import { RowSheet } from './row-sheet';
import { useReading, type OpenFile } from './use-reading';

export type ExpenseFile = OpenFile<ExpenseChoices, ExpenseReading>;

type Props = {
  trip: TripDates & { id: string };
  currencies: string[];
  file: ExpenseFile;
  onBack(): void;
  onAdded(): void;
};

function addedMessage(added: number, updated: number, others: number): string {
  if (others > 0) {
    const entries = added + updated + others;
    return plural(entries, { one: '# entry imported', other: '# entries imported' });
  }
  if (updated === 0) return plural(added, { one: '# expense added', other: '# expenses added' });
  if (added === 0) return plural(updated, { one: '# refund updated', other: '# refunds updated' });
  const changed = added + updated;
  return plural(changed, {
    one: '# expense added or updated',
    other: '# expenses added or updated',
  });
}

function Expenses({
  trip,
  currencies,
  file,
  stored,
  categories,
  ...frame
}: Props & { stored: StoredMoney; categories: Category[] }): ReactElement {
  const importExpenses = useImportExpenses(trip.id, t`Adding expenses`);
  const [{ name, choices, reading }, choose] = useReading(file);
  const [rowChoices, setRowChoices] = useState<RowChoices>({});
  const [editing, setEditing] = useState<{ line: Line; startsAs: Use } | null>(null);
  const outcome = outcomeOf(reading.entries, stored, rowChoices);
  const { lines, expenses, refunds, cash, sharings } = outcome;
  const newCategories = newCategoriesOf(expenses, categories);
  const asking = lines.filter(({ asks }) => asks);
  const [asked] = asking;
  const rowCount = new Set(lines.map(({ entry }) => entry.row)).size;
  const ticked = lines.filter(isTicked).length;
  const moves = cash.length + lines.filter(({ fate }) => fate.is === 'payment').length;
  const added = expenses.length + moves;
  const updated = new Set([...refunds, ...sharings].map(({ id }) => id)).size;

  const chooseFor = ({ entry: { id } }: Line, choice: RowChoice): void =>
    setRowChoices((all) => ({ ...all, [id]: { ...all[id], ...choice } }));

  function toggle(line: Line): void {
    const choice = toggled(line, rowChoices[line.entry.id]);
    if (choice) chooseFor(line, choice);
    else setEditing({ line, startsAs: likelyUse(line.entry) });
  }

  return (
    <>
      <PreviewScreen
        {...frame}
        fullScreen
        title={t`Add expenses`}
        destination={links.tripBudget(trip.id)}
        count={added || updated}
        actionLabel={added === 0 && updated > 0 ? t`Update ${updated}` : undefined}
        blocked={newCategories.length > MAX_NEW_CATEGORIES}
        addedMessage={addedMessage(
          expenses.length,
          refunds.length,
          moves + updated - refunds.length,
        )}
        add={() => importExpenses(outcome)}
        entries={lines}
        renderEntry={(line) => (
          <ExpenseLine
            line={line}
            trip={trip}
            onToggle={() => toggle(line)}
            onEdit={() => setEditing({ line, startsAs: currentUse(line) })}
          />
        )}
      >
        <Text kind="meta">{name}</Text>
        {!reading.question && (
          <ExpenseSummary
            outcome={outcome}
            ownTotals={reading.ownTotals}
            newCategories={newCategories}
            storedCount={stored.expenses.length}
          />
        )}
        {asked && (
          <RowQuestion
            line={asked}
            more={asking.length - 1}
            onAnswer={(choice) => chooseFor(asked, choice)}
            onFindPurchase={() => setEditing({ line: asked, startsAs: 'refund' })}
          />
        )}
        <ReadingChoices
          reading={reading}
          choices={choices}
          currencies={currencies}
          choose={choose}
        />
        {lines.length > 0 && (
          <View style={layout.spread}>
            <Heading style={layout.shrink}>
              {plural(rowCount, { one: '# row in the file', other: '# rows in the file' })}
            </Heading>
            <Button
              label={ticked > 0 ? t`Untick all` : t`Tick all`}
              onPress={() => setRowChoices(withAllTicked(ticked === 0, lines, rowChoices))}
              style={styles.tickAll}
            />
          </View>
        )}
      </PreviewScreen>
      {editing && (
        <RowSheet
          {...editing}
          purchases={outcome.purchases}
          trip={trip}
          currencies={[choices.currency, ...currencies]}
          onClosed={(choice) => {
            setEditing(null);
            if (choice) chooseFor(editing.line, choice);
          }}
        />
      )}
    </>
  );
}

export function ExpensePreview(props: Props): ReactElement {
  return (
    <LoadedOnce from={[useStoredMoney(props.trip.id), useCategories()]}>
      {(stored, categories) => <Expenses {...props} stored={stored} categories={categories} />}
    </LoadedOnce>
  );
}

const styles = StyleSheet.create({ tickAll: { paddingHorizontal: 0 } });
