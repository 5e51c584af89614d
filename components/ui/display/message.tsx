import type { ReactElement, ReactNode } from 'react';
import { ScrollView, View } from 'react-native';

import { Icon, type IconName } from './icon';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { Heading, Text } from './text';

type Props = { icon: IconName; title: string; detail: string; level?: 1 | 2; children?: ReactNode };

/** A screen's empty or error state. Its children are the buttons. */
export function Message({ icon, title, detail, level, children }: Props): ReactElement {
  const styles = useStyles();
  return (
    <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.message}>
      <View style={styles.badge}>
        <Icon name={icon} size={32} tone="accent" />
      </View>
      <Heading level={level} style={layout.centred}>
        {title}
      </Heading>
      <Text tone="secondary" style={layout.centred}>
        {detail}
      </Text>
      <View style={styles.actions}>{children}</View>
    </ScrollView>
  );
}

const useStyles = themed((palette) => ({
  message: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.chip,
    padding: SPACE.section,
  },
  badge: {
    padding: SPACE.gutter,
    marginBottom: SPACE.chip,
    borderRadius: RADIUS.round,
    backgroundColor: palette.tint,
  },
  actions: { minWidth: '70%', gap: SPACE.chip, marginTop: SPACE.gutter },
}));
