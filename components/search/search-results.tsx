import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { SectionHeading } from '@/components/budget/section-heading';
import { defaultCategoryNames } from '@/components/categories/category-names';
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

type Kind = 'plans' | 'notes' | 'expenses';
type Row = { key: string; type: string; render(): ReactElement };
type Shown = Record<Kind, number>;

/** Few plans and lines at first, so that they do not push the expenses out of reach. */
const SHOWN_AT_FIRST: Shown = { plans: 5, notes: 5, expenses: 30 };
const SHOWN_PER_TAP = 50;

const WORDS: Record<Kind, { heading(): string; more(): string }> = {
  plans: { heading: () => t`Plans`, more: () => t`Show more plans` },
  notes: { heading: () => t`Notes`, more: () => t`Show more notes` },
  expenses: { heading: () => t`Expenses`, more: () => t`Show more expenses` },
};

function rowsOf(
  trip: Trip,
  found: SearchResults,
  shown: Shown,
  showMore: (kind: Kind) => void,
): Row[] {
  function section<T>(kind: Kind, results: T[], render: (result: T) => ReactElement): Row[] {
    if (results.length === 0) return [];
    const heading = {
      key: kind,
      type: 'heading',
      render: () => <SectionHeading>{WORDS[kind].heading()}</SectionHeading>,
    };
    const rows = results.slice(0, shown[kind]).map((result, index) => ({
      key: `${kind} ${index}`,
      type: kind,
      render: () => render(result),
    }));
    const more = {
      key: `${kind}:more`,
      type: 'more',
      render: () => <Button label={WORDS[kind].more()} onPress={() => showMore(kind)} />,
    };
    return [heading, ...rows, ...(results.length > rows.length ? [more] : [])];
  }
  return [
    ...section('plans', found.plans, (plan) => (
      <FoundPlanRow trip={trip} plan={plan} words={found.words} />
    )),
    ...section('notes', found.noteLines, (line) => <FoundNoteRow tripId={trip.id} line={line} />),
    ...section('expenses', found.expenses, (expense) => (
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
  const search = useTripSearch(
    trip.id,
    text,
    Math.max(...Object.values(shown)) + 1,
    defaultCategoryNames(),
  );
  return (
    <Loaded from={[search]}>
      {(found) => {
        const rows = rowsOf(trip, found, shown, showMore);
        if (found.words.length === 0) {
          return (
            <Message
              icon="search"
              title={t`Search this trip`}
              detail={t`Find expenses, plans and notes by a word or an amount.`}
            />
          );
        }
        if (rows.length === 0) {
          return (
            <Message
              icon="search"
              title={t`Nothing found`}
              detail={t`Try fewer words, or part of one.`}
            />
          );
        }
        return (
          <List
            key={found.words.join(' ')}
            data={rows}
            keyExtractor={({ key }) => key}
            getItemType={({ type }) => type}
            renderItem={({ item }) => <View style={styles.row}>{item.render()}</View>}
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
