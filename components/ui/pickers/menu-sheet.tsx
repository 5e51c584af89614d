import type { ReactElement, ReactNode } from 'react';
import { ScrollView, View } from 'react-native';

import { Touchable } from '@/components/ui/controls/touchable';
import { Icon, type IconName } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { layout, SPACE, themed } from '@/components/ui/theme';

import { PickerSheet } from './picker-sheet';

export type MenuItem = {
  label: string;
  icon: IconName;
  detail?: string;
  danger?: boolean;
  /** A line is drawn above it. */
  startsGroup?: boolean;
  /** Shown at the end of the row, such as the premium mark. */
  trailing?: ReactNode;
  /** Runs once the menu has gone, so it may navigate or ask. */
  onPress(): void;
};

const ROW_HEIGHT = 52;
const DETAIL_HEIGHT = 16;

type Props = { title: string; items: MenuItem[]; onClosed(): void };

/** Open for as long as it is mounted. */
export function MenuSheet({ title, items, onClosed }: Props): ReactElement {
  const styles = useStyles();
  const details = items.filter(({ detail }) => detail).length;
  return (
    <PickerSheet<MenuItem>
      title={title}
      contentHeight={items.length * ROW_HEIGHT + details * DETAIL_HEIGHT}
      onClosed={(item) => {
        onClosed();
        item?.onPress();
      }}
    >
      {(pick) => (
        <ScrollView keyboardShouldPersistTaps="handled">
          {items.map((item) => (
            <Touchable
              key={item.label}
              onPress={() => pick(item)}
              style={[styles.item, item.startsGroup && styles.divided]}
            >
              <Icon name={item.icon} tone={item.danger ? 'red' : 'accent'} />
              <View style={[layout.fill, layout.lines]}>
                <Text tone={item.danger ? 'red' : 'text'}>{item.label}</Text>
                {item.detail && <Text kind="meta">{item.detail}</Text>}
              </View>
              {item.trailing}
            </Touchable>
          ))}
        </ScrollView>
      )}
    </PickerSheet>
  );
}

const useStyles = themed((palette) => ({
  divided: { borderTopWidth: 1, borderTopColor: palette.line },
  item: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gutter,
    minHeight: ROW_HEIGHT,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.chip,
  },
}));
