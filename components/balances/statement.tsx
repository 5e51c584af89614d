import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { categoryLabel } from '@/components/categories/category-names';
import { labelOf, nameOf } from '@/components/companions/names';
import { List, useListPadding } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { Heading, Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { Page } from '@/components/ui/navigation/page';
import { layout, SPACE } from '@/components/ui/theme';
import { useStatement, type StatementLine } from '@/hooks/use-balances';
import { useRegion } from '@/hooks/use-clock';
import { sharesOf } from '@/libs/balances/shares';
import { weekdayLabel } from '@/libs/days/day-labels';
import { netAmount } from '@/libs/expenses/expenses';
import { formatAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';
import { meAmong, type Companion } from '@/libs/records/companion';

import { balanceTone, balanceWords, formatSigned, paymentWords } from './balance-words';
import { EntryCard } from './entry-card';

type Props = { tripId: string; companions: Companion[]; companionId: string; currency: string };

const totalOf = (lines: StatementLine[]): bigint =>
  lines.reduce((sum, { minor }) => sum + minor, 0n);

function Line(props: Props & StatementLine): ReactElement {
  const { tripId, companions, companionId, currency, entry, minor } = props;
  const { locale } = useRegion();
  const { id } = entry;
  const date = weekdayLabel(entry.date, locale);
  const figure = formatSigned(money(minor, currency), locale);
  const card = { figure, tone: balanceTone(minor), style: styles.line };
  if ('fromId' in entry) {
    return (
      <EntryCard
        {...card}
        title={paymentWords(entry, companions)}
        detail={date}
        onPress={() => router.navigate(links.paymentEditor(tripId, { id }))}
      />
    );
  }
  const payer = nameOf(entry.paidBy, companions);
  const amount = formatAmount(netAmount(entry), locale);
  const own = sharesOf(entry).find((each) => each.companionId === companionId);
  const share = own && formatAmount(own.amount, locale);
  const details = [
    date,
    entry.paidBy === meAmong(companions)?.id ? t`You paid ${amount}` : t`${payer} paid ${amount}`,
    share ? t`Share: ${share}` : t`No share`,
  ];
  return (
    <EntryCard
      {...card}
      title={entry.description || categoryLabel(entry.category)}
      detail={details.join(' · ')}
      onPress={() => router.navigate(links.expenseEditor(tripId, { id }))}
    />
  );
}

/** The expenses and payments behind one person's balance in one currency. */
export function Statement(props: Props): ReactElement {
  const { tripId, companions, companionId, currency } = props;
  const { locale } = useRegion();
  const padding = useListPadding();
  const isMe = companionId === meAmong(companions)?.id;
  return (
    <Page
      title={labelOf(companionId, companions)}
      subtitle={currency}
      parent={links.balances(tripId)}
    >
      <Loaded from={[useStatement(tripId, companionId, currency)]}>
        {(lines) => {
          const total = totalOf(lines);
          return (
            <List
              data={lines}
              keyExtractor={({ entry }) => entry.id}
              renderItem={({ item }) => <Line {...props} {...item} />}
              contentContainerStyle={padding}
              ListHeaderComponent={
                <View style={[layout.lines, styles.total]}>
                  <Heading tone={balanceTone(total)}>
                    {balanceWords(money(total, currency), isMe, locale)}
                  </Heading>
                  <Text kind="meta">{t`Each figure is what was paid, less the share.`}</Text>
                </View>
              }
            />
          );
        }}
      </Loaded>
    </Page>
  );
}

const styles = StyleSheet.create({
  total: { paddingBottom: SPACE.inset },
  line: { marginBottom: SPACE.chip },
});
