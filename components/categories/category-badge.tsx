import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from '@/components/ui/display/icon';
import { categoryColour, RADIUS, SIZE } from '@/components/ui/theme';

/** A category's icon on its own colour. */
export function CategoryBadge({
  category,
}: {
  category: { icon: IconName; colour: number };
}): ReactElement {
  return (
    <View style={[styles.badge, { backgroundColor: categoryColour(category) }]}>
      <Icon name={category.icon} size={18} tone="onColour" />
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    width: SIZE.badge,
    height: SIZE.badge,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS.round,
  },
});
