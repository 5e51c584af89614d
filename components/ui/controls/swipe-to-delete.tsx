import { useRef, useState, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import Swipeable, { type SwipeableMethods } from 'react-native-gesture-handler/ReanimatedSwipeable';

import { Icon } from '@/components/ui/display/icon';
import { Touchable } from './touchable';
import { RADIUS, SPACE, themed } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';

type Props = {
  onDelete(): Promise<unknown>;
  /** `swiped` is true from the start of a swipe until the row is closed, when a press means nothing. */
  children(swiped: boolean): ReactNode;
};

let openRow: SwipeableMethods | null = null;

/** Only one row is open at a time, and none once the list is left. */
export function closeSwipedRow(): void {
  openRow?.close();
  openRow = null;
}

function noteOpening(row: SwipeableMethods | null): void {
  if (openRow !== row) closeSwipedRow();
  openRow = row;
}

export function SwipeToDelete({ onDelete, children }: Props): ReactElement {
  const styles = useStyles();
  const row = useRef<SwipeableMethods>(null);
  const [swiped, setSwiped] = useState(false);
  return (
    <Swipeable
      ref={row}
      overshootRight={false}
      onSwipeableOpenStartDrag={() => {
        noteOpening(row.current);
        setSwiped(true);
      }}
      onSwipeableClose={() => setSwiped(false)}
      renderRightActions={() => (
        <View style={styles.room}>
          {swiped && (
            <Touchable
              aria-label="Delete"
              onPress={() => void onDelete().then(() => row.current?.close())}
              style={styles.action}
            >
              <Icon name="trash-2" size={24} tone="onAccent" />
              <Text kind="tag" tone="onAccent">
                Delete
              </Text>
            </Touchable>
          )}
        </View>
      )}
    >
      {children(swiped)}
    </Swipeable>
  );
}

const useStyles = themed((palette) => ({
  room: { width: 104, paddingLeft: SPACE.chip },
  action: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.tight,
    borderRadius: RADIUS.card,
    backgroundColor: palette.red,
  },
}));
