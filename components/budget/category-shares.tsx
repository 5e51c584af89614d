import { plural } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Touchable } from '@/components/ui/controls/touchable';
import { Text } from '@/components/ui/display/text';
import { Track } from '@/components/ui/display/track';
import { links } from '@/components/ui/navigation/links';
import { categoryColour, layout, RADIUS, SPACE, usePalette } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { leadingCategories, percentShares, type Spending } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import type { Money } from '@/libs/money/money';
import type { Category } from '@/libs/records';

/** Plain values only, so that a saved expense redraws just the rows that it changes. */
type Share = {
  tripId: string;
  currency: string;
  /** Missing from the share that stands for several categories. */
  categoryId?: string;
  name: string;
  colour: string;
  minor: bigint;
  percent: number;
};

export type SharesProps = { tripId: string; spending: Spending; categories: Category[] };

/** The `count` largest categories, and one share for all the others. */
export function useShares({ tripId, spending, categories }: SharesProps, count: number): Share[] {
  const { secondary } = usePalette();
  const { leading, rest } = leadingCategories(spending, count);
  const percents = percentShares([...leading, ...(rest ? [rest] : [])].map(({ total }) => total));
  const shareOf = (index: number, total: Money, name: string, category?: Category): Share => ({
    ...total,
    tripId,
    name,
    categoryId: category?.id,
    colour: category ? categoryColour(category) : secondary,
    percent: percents[index] ?? 0,
  });
  const shares = leading.map(({ categoryId, total }, index) => {
    const category = categories.find(({ id }) => id === categoryId);
    return shareOf(index, total, category?.name ?? '', category);
  });
  return rest
    ? [
        ...shares,
        shareOf(
          leading.length,
          rest.total,
          plural(rest.count, { one: '# more category', other: '# more categories' }),
        ),
      ]
    : shares;
}

export function percentLabel({ percent, minor }: Pick<Share, 'percent' | 'minor'>): string {
  return percent === 0 && minor > 0n ? '<1%' : `${percent}%`;
}

/** A tap opens the expenses that make up the share. */
function ShareRow({
  tripId,
  currency,
  categoryId,
  name,
  colour,
  minor,
  percent,
  showsPercent,
}: Share & { showsPercent?: boolean }): ReactElement {
  const { locale } = useRegion();
  return (
    <Touchable
      onPress={() => router.navigate(links.expenses(tripId, { categoryId, currency }))}
      style={styles.share}
    >
      <View style={layout.spread}>
        <View style={[styles.dot, { backgroundColor: colour }]} />
        <Text style={styles.name}>{name}</Text>
        {showsPercent && <Text kind="meta">{percentLabel({ percent, minor })}</Text>}
        <Text style={layout.shrink}>{formatAmount({ minor, currency }, locale)}</Text>
      </View>
      <Track percent={percent} colour={colour} />
    </Touchable>
  );
}

type RowsProps = { shares: Share[]; showsPercent?: boolean };

export function ShareRows({ shares, showsPercent }: RowsProps): ReactElement {
  return (
    <View>
      {shares.map((share, index) => (
        <ShareRow key={share.categoryId ?? index} showsPercent={showsPercent} {...share} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  share: { justifyContent: 'center', gap: SPACE.tight, paddingVertical: SPACE.tight },
  name: { flexGrow: 1, flexShrink: 1, flexBasis: 72 },
  dot: { width: SPACE.card, height: SPACE.card, borderRadius: RADIUS.round },
});
