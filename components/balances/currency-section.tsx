import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { labelOf } from '@/components/companions/names';
import { Button } from '@/components/ui/controls/button';
import { Touchable } from '@/components/ui/controls/touchable';
import { Card } from '@/components/ui/display/card';
import { Group } from '@/components/ui/display/group';
import { Icon } from '@/components/ui/display/icon';
import { Heading, Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout, SPACE } from '@/components/ui/theme';
import type { CurrencyBalances } from '@/hooks/use-balances';
import { useRegion } from '@/hooks/use-clock';
import type { Debt } from '@/libs/balances/settle';
import { formatAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';
import { meAmong, type Companion } from '@/libs/records/companion';

import { balanceTone, balanceWords, debtWords } from './balance-words';

type Props = { tripId: string; companions: Companion[]; of: CurrencyBalances };

function DebtCard({ tripId, companions, of, debt }: Props & { debt: Debt }): ReactElement {
  const { locale } = useRegion();
  const { currency } = of;
  const { fromId, toId, minor } = debt;
  const who = debtWords(debt, companions);
  const amount = formatAmount(money(minor, currency), locale);
  const params = { fromId, toId, currency, minor: `${minor}` };
  return (
    <Card style={layout.lines}>
      <Text>{who}</Text>
      <View style={[layout.spread, styles.debt]}>
        <Text kind="section" style={layout.shrink}>
          {amount}
        </Text>
        <Button
          look="tinted"
          label={t`Settle up`}
          aria-label={[t`Settle up`, who, amount].join(', ')}
          onPress={() => router.navigate(links.paymentEditor(tripId, params))}
        />
      </View>
    </Card>
  );
}

/** One currency: the payments that would settle it, and each person's balance. */
export function CurrencySection(props: Props): ReactElement {
  const { tripId, companions } = props;
  const { currency, balances, debts } = props.of;
  const { locale } = useRegion();
  const me = meAmong(companions)?.id;
  const isMine = ({ fromId, toId }: Debt): number => Number(fromId === me || toId === me);
  const mineFirst = [...debts].sort((a, b) => isMine(b) - isMine(a));
  return (
    <View style={layout.cards}>
      <Heading>{currency}</Heading>
      {mineFirst.map((debt) => (
        <DebtCard key={debt.fromId + debt.toId} {...props} debt={debt} />
      ))}
      <Group>
        {companions.map(({ id }) => {
          const minor = balances.get(id);
          if (minor === undefined) return null;
          return (
            <Touchable
              key={id}
              // Navigating would only change this screen's parameters, and leave no way back to it.
              onPress={() => router.push(links.balances(tripId, { companionId: id, currency }))}
              style={[layout.row, styles.person]}
            >
              <View style={[layout.fill, layout.lines]}>
                <Text>{labelOf(id, companions)}</Text>
                <Text kind="tag" tone={balanceTone(minor)}>
                  {balanceWords(money(minor, currency), id === me, locale)}
                </Text>
              </View>
              <Icon name="chevron-right" size={18} />
            </Touchable>
          );
        })}
      </Group>
    </View>
  );
}

const styles = StyleSheet.create({
  debt: { rowGap: SPACE.chip },
  person: { paddingVertical: SPACE.inset, paddingRight: SPACE.inset },
});
