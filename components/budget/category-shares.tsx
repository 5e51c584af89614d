import type { ReactElement } from 'react';
import { View } from 'react-native';

import { CATEGORY_COLOURS, layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { Track } from '@/components/ui/display/track';
import { Text } from '@/components/ui/display/text';
import { useRegion } from '@/hooks/use-clock';
import { percentOf, type Spending } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import type { Category } from '@/libs/records';

type Props = { spending: Spending; categories: Category[] };

/** Each category's part of what was spent in one currency. */
export function CategoryShares({ spending, categories }: Props): ReactElement | null {
  const styles = useStyles();
  const { locale } = useRegion();
  if (spending.byCategory.length === 0) return null;
  return (
    <View style={styles.shares}>
      {spending.byCategory.map(({ categoryId, total }) => {
        const place = categories.findIndex(({ id }) => id === categoryId);
        const colour = CATEGORY_COLOURS.at(place % CATEGORY_COLOURS.length) ?? '';
        return (
          <View key={categoryId} style={styles.share}>
            <View style={layout.spread}>
              <View style={[layout.row, layout.shrink]}>
                <View style={[styles.dot, { backgroundColor: colour }]} />
                <Text style={layout.shrink}>{categories[place]?.name}</Text>
              </View>
              <Text>{formatAmount(total, locale)}</Text>
            </View>
            <Track percent={Number(percentOf(total, spending.total))} colour={colour} />
          </View>
        );
      })}
    </View>
  );
}

const useStyles = themed((palette) => ({
  shares: {
    gap: SPACE.inset,
    marginTop: SPACE.tight,
    paddingTop: SPACE.inset,
    borderTopWidth: 1,
    borderTopColor: palette.fill,
  },
  share: { gap: SPACE.tight },
  dot: { width: SPACE.card, height: SPACE.card, borderRadius: RADIUS.round },
}));
