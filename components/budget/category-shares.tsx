import { router, type Href } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Touchable } from '@/components/ui/controls/touchable';
import { Text } from '@/components/ui/display/text';
import { Track } from '@/components/ui/display/track';
import { links } from '@/components/ui/navigation/links';
import { categoryColour, layout, RADIUS, SPACE, themed, usePalette } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { leadingCategories, percentOf, type Spending } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import type { Money } from '@/libs/money/money';
import type { Category } from '@/libs/records';

export type Share = { key: string; name: string; colour: string; total: Money; link: Href };

type Props = { tripId: string; spending: Spending; categories: Category[] };

/** The `count` largest categories, and one share for all the others. Each leads to its expenses. */
export function useShares({ tripId, spending, categories }: Props, count: number): Share[] {
  const { line } = usePalette();
  const { currency } = spending.total;
  const { leading, rest } = leadingCategories(spending, count);
  const shares = leading.map(({ categoryId, total }) => {
    const category = categories.find(({ id }) => id === categoryId);
    return {
      key: categoryId,
      name: category?.name ?? '',
      colour: category ? categoryColour(category) : line,
      total,
      link: links.expenses(tripId, { categoryId, currency }),
    };
  });
  if (!rest) return shares;
  const name = `${rest.count} more categories`;
  const link = links.expenses(tripId, { currency });
  return [...shares, { key: '', name, colour: line, total: rest.total, link }];
}

type RowProps = { share: Share; whole: Money; showsPercent?: boolean };

export function ShareRow({ share, whole, showsPercent }: RowProps): ReactElement {
  const styles = useStyles();
  const { locale } = useRegion();
  const percent = Number(percentOf(share.total, whole));
  return (
    <Touchable onPress={() => router.navigate(share.link)} style={styles.share}>
      <View style={layout.spread}>
        <View style={[styles.dot, { backgroundColor: share.colour }]} />
        <Text style={styles.name}>{share.name}</Text>
        {showsPercent && <Text kind="meta">{percentLabel(share.total, whole)}</Text>}
        <Text style={layout.shrink}>{formatAmount(share.total, locale)}</Text>
      </View>
      <Track percent={percent} colour={share.colour} />
    </Touchable>
  );
}

export function percentLabel(part: Money, whole: Money): string {
  const percent = percentOf(part, whole);
  return percent === 0n && part.minor > 0n ? '<1%' : `${percent}%`;
}

const SHOWN_ON_A_CARD = 5;

/** Each category's part of what was spent in one currency. */
export function CategoryShares(props: Props): ReactElement | null {
  const styles = useStyles();
  const shares = useShares(props, SHOWN_ON_A_CARD);
  if (shares.length === 0) return null;
  return (
    <View style={styles.shares}>
      {shares.map((share) => (
        <ShareRow key={share.key} share={share} whole={props.spending.total} />
      ))}
    </View>
  );
}

const useStyles = themed((palette) => ({
  shares: {
    marginTop: SPACE.tight,
    paddingTop: SPACE.tight,
    borderTopWidth: 1,
    borderTopColor: palette.fill,
  },
  share: { justifyContent: 'center', gap: SPACE.tight, paddingVertical: SPACE.tight },
  name: { flexGrow: 1, flexShrink: 1, flexBasis: 72 },
  dot: { width: SPACE.card, height: SPACE.card, borderRadius: RADIUS.round },
}));
