import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';

import { ChoiceMark } from '@/components/ui/controls/choice-mark';
import { TouchableCard } from '@/components/ui/display/card';
import { layout, SPACE, themed } from '@/components/ui/theme';

type Props = { role: 'radio' | 'checkbox'; checked: boolean; onPress(): void; children: ReactNode };

export function ChoiceCard({ role, checked, onPress, children }: Props): ReactElement {
  const styles = useStyles();
  const outlined = role === 'radio' && checked;
  return (
    <TouchableCard
      role={role}
      aria-checked={checked}
      onPress={onPress}
      style={[styles.card, outlined && styles.outlined]}
    >
      <ChoiceMark shape={role} checked={checked} />
      <View style={[layout.fill, layout.lines]}>{children}</View>
    </TouchableCard>
  );
}

const LINE = 2;

const useStyles = themed((palette) => ({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.inset,
    paddingVertical: SPACE.inset,
    paddingHorizontal: SPACE.gutter - LINE,
    borderWidth: LINE,
    borderColor: palette.card,
  },
  outlined: { borderColor: palette.accent },
}));
