import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { RADIUS, SPACE, themed } from '@/components/ui/theme';
import { usePremium } from '@/hooks/use-premium';

import { Icon } from './icon';
import { Text } from './text';

/** Tells a free user, before the tap, that something needs Premium. A subscriber sees nothing. */
export function PremiumMark(): ReactElement | null {
  const styles = useStyles();
  if (usePremium()) return null;
  return (
    <View style={styles.mark}>
      <Icon name="star" size={14} tone="accent" />
      <Text kind="tag" tone="accent" maxFontSizeMultiplier={1.4}>
        {t`Premium`}
      </Text>
    </View>
  );
}

const useStyles = themed((palette) => ({
  mark: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.tight,
    paddingHorizontal: SPACE.chip,
    paddingVertical: SPACE.hair,
    borderRadius: RADIUS.round,
    backgroundColor: palette.tint,
  },
}));
