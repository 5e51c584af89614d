import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import {
  createContext,
  use,
  useLayoutEffect,
  useRef,
  useState,
  type ReactElement,
  type Ref,
} from 'react';
import { View, type ViewProps } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { SPACE } from '@/components/ui/theme';

/** The padding of a list that reaches the foot of the screen, and has to end above the home bar. */
export function useListPadding(): { paddingHorizontal: number; paddingBottom: number } {
  const { bottom } = useSafeAreaInsets();
  return { paddingHorizontal: SPACE.gutter, paddingBottom: bottom + SPACE.gutter };
}

const RowCount = createContext({ current: 0 });

// A row's size can be reported after the list has shrunk past it, and FlashList throws on that.
function Cell({ index, onLayout, ...rest }: ViewProps & { index: number }): ReactElement {
  const count = use(RowCount);
  return <View {...rest} onLayout={(event) => index < count.current && onLayout?.(event)} />;
}

// Opening draws little more than the screen, in few passes. Scrolling widens that to a phone's default.
export const DRAW_DISTANCE = { opening: 40, scrolling: 250 };
const FIRST_PASS = { initialDrawBatchSize: 12 };

/** For every list that can grow: it draws only the rows in view. */
export function List<T>(props: FlashListProps<T> & { ref?: Ref<FlashListRef<T>> }): ReactElement {
  const count = useRef(0);
  const [distance, setDistance] = useState(DRAW_DISTANCE.opening);
  const drawDistance = props.drawDistance ?? distance;
  useLayoutEffect(() => {
    count.current = props.data?.length ?? 0;
  });
  return (
    <RowCount value={count}>
      {/* A row added at the top should come into view, not be kept above it. */}
      <FlashList
        CellRendererComponent={Cell}
        drawDistance={drawDistance}
        overrideProps={FIRST_PASS}
        maintainVisibleContentPosition={{ disabled: true }}
        // Without this, the first tap on a row, or in a picker that it opens, only closes the keyboard.
        keyboardShouldPersistTaps="handled"
        {...props}
        onScroll={(event) => {
          setDistance(DRAW_DISTANCE.scrolling);
          props.onScroll?.(event);
        }}
      />
    </RowCount>
  );
}
