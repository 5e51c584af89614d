import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';

import { Icon } from '@/components/ui/display/icon';
import { useKeyboardHeight } from '@/components/ui/forms/keyboard';
import { List } from '@/components/ui/display/list';
import { PickerSheet, type PickerProps } from './picker-sheet';
import { Touchable } from '@/components/ui/controls/touchable';
import { layout, SPACE, themed } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';

export type Option<T> = { value: T; label: string; detail?: string; leading?: ReactNode };

type Props<T> = PickerProps<T> & {
  title: string;
  options: Option<T>[];
  selected?: T;
  /** Shown between the title and the list. */
  above?: ReactNode;
  whenEmpty?: string;
  /** Shown opposite Cancel. */
  action?(pick: (value: T) => void): ReactNode;
};

const ROW_HEIGHT = 58;
const ROWS_ABOVE_SELECTED = 2;

export function OptionPicker<T>({
  options,
  selected,
  above,
  whenEmpty,
  ...sheet
}: Props<T>): ReactElement {
  const styles = useStyles();
  const keyboardHeight = useKeyboardHeight();
  // The list opens at the selected option, with those just before it in sight.
  const first = options.findIndex(({ value }) => value === selected) - ROWS_ABOVE_SELECTED;
  return (
    <PickerSheet {...sheet} contentHeight={above ? undefined : options.length * ROW_HEIGHT}>
      {(pick) => (
        <>
          {above && <View style={styles.padded}>{above}</View>}
          <List
            // New search results start at their top.
            key={`${options.length} ${options[0]?.value}`}
            data={options}
            initialScrollIndex={first > 0 ? first : undefined}
            keyExtractor={({ value }) => String(value)}
            contentContainerStyle={{ paddingBottom: keyboardHeight }}
            ListEmptyComponent={
              <Text tone="secondary" style={styles.padded}>
                {whenEmpty}
              </Text>
            }
            renderItem={({ item: { value, label, detail, leading } }) => (
              <Touchable
                role="radio"
                repeats={false}
                aria-checked={value === selected}
                onPress={() => pick(value)}
                style={[layout.row, styles.option]}
              >
                {leading}
                <View style={[layout.fill, layout.lines]}>
                  <Text kind="row">{label}</Text>
                  {detail && (
                    <Text kind="meta" numberOfLines={1}>
                      {detail}
                    </Text>
                  )}
                </View>
                {value === selected && <Icon name="check" tone="accent" />}
              </Touchable>
            )}
          />
        </>
      )}
    </PickerSheet>
  );
}

const useStyles = themed((palette) => ({
  padded: { paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.chip },
  option: {
    marginHorizontal: SPACE.gutter,
    paddingVertical: SPACE.card,
    borderBottomWidth: 1,
    borderBottomColor: palette.fill,
  },
}));
