import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { SectionHeading } from '@/components/budget/section-heading';
import { ExpenseRow } from '@/components/expenses/expense-row';
import { Button } from '@/components/ui/controls/button';
import { List, useListPadding } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { Message } from '@/components/ui/display/message';
import { useKeyboardHeight } from '@/components/ui/forms/keyboard';
import { SPACE } from '@/components/ui/theme';
import { useTripSearch, type SearchResults } from '@/hooks/use-search';
import type { Trip } from '@/libs/records';

import { FoundNoteRow, FoundPlanRow } from './found-rows';

type Kind = 'Plans' | 'Notes' | 'Expenses';
type Row = { key: string; type: string; draw(): ReactElement };
type Shown = Record<Kind, number>;

/** Few plans and lines at first, so that they do not push the expenses out of reach. */
const SHOWN_AT_FIRST: Shown = { Plans: 5, Notes: 5, Expenses: 30 };
const SHOWN_PER_TAP = 50;

function rowsOf(
  trip: Trip,
  found: SearchResults,
  shown: Shown,
  showMore: (kind: Kind) => void,
): Row[] {
  function section<T>(kind: Kind, results: T[], draw: (result: T) => ReactElement): Row[] {
    if (results.length === 0) return [];
    const heading = {
      key: kind,
      type: 'heading',
      draw: () => <SectionHeading>{kind}</SectionHeading>,
    };
    const rows = results
      .slice(0, shown[kind])
      .map((result, index) => ({ key: `${kind} ${index}`, type: kind, draw: () => draw(result) }));
    const more = {
      key: `More ${kind}`,
      type: 'more',
      draw: () => (
        <Button label={`Show more ${kind.toLowerCase()}`} onPress={() => showMore(kind)} />
      ),
    };
    return [heading, ...rows, ...(results.length > rows.length ? [more] : [])];
  }
  return [
    ...section('Plans', found.plans, (plan) => (
      <FoundPlanRow trip={trip} plan={plan} words={found.words} />
    )),
    ...section('Notes', found.noteLines, (line) => <FoundNoteRow tripId={trip.id} line={line} />),
    ...section('Expenses', found.expenses, (expense) => (
      <ExpenseRow showsDate expense={expense} trip={trip} />
    )),
  ];
}

export function SearchResultList({ trip, text }: { trip: Trip; text: string }): ReactElement {
  const padding = useListPadding();
  const keyboardHeight = useKeyboardHeight();
  const [opened, setOpened] = useState({ text, shown: SHOWN_AT_FIRST });
  const shown = opened.text === text ? opened.shown : SHOWN_AT_FIRST;
  const showMore = (kind: Kind): void =>
    setOpened({ text, shown: { ...shown, [kind]: shown[kind] + SHOWN_PER_TAP } });
  // One result more than is shown tells whether there are more.
  const search = useTripSearch(trip.id, text, Math.max(...Object.values(shown)) + 1);
  return (
    <Loaded from={[search]}>
      {(found) => {
        const rows = rowsOf(trip, found, shown, showMore);
        if (found.words.length === 0) {
          return (
            <Message
              icon="search"
              title="Search this trip"
              detail="Find expenses, plans and notes by a word or an amount."
            />
          );
        }
        if (rows.length === 0) {
          return (
            <Message
              icon="search"
              title="Nothing found"
              detail="Try fewer words, or part of one."
            />
          );
        }
        return (
          <List
            key={found.words.join(' ')}
            data={rows}
            keyExtractor={({ key }) => key}
            getItemType={({ type }) => type}
            renderItem={({ item }) => <View style={styles.row}>{item.draw()}</View>}
            keyboardDismissMode="on-drag"
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={{
              ...padding,
              paddingBottom: padding.paddingBottom + keyboardHeight,
            }}
          />
        );
      }}
    </Loaded>
  );
}

const styles = StyleSheet.create({ row: { paddingBottom: SPACE.card } });
