// A long screen that is not a list draws its heavy parts only as they come near the view.
import {
  createContext,
  use,
  useLayoutEffect,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { View, type ScrollViewProps } from 'react-native';

import { layout } from '@/components/ui/theme';

type Watch = {
  setFrame(view: View | null): void;
  /** Runs `onNear` once the gap is near, which may be at once. Gives the call that stops waiting. */
  wait(gap: View, onNear: () => void): () => void;
  look(): void;
  /** From now on, what is within a screenful of the view is near too. */
  lookAhead(): void;
};

const UNMEASURED = { top: 0, height: 0 };
const placeOf = (view: View): typeof UNMEASURED => view.getBoundingClientRect?.() ?? UNMEASURED;

function startWatch(): Watch {
  const waiting = new Map<View, () => void>();
  let frame: View | null = null;
  let screenfuls = 1;

  function look(): void {
    if (!frame || waiting.size === 0) return;
    const { top, height } = placeOf(frame);
    for (const [gap, onNear] of waiting) {
      if (placeOf(gap).top <= top + screenfuls * height) onNear();
    }
  }

  return {
    look,
    setFrame(view) {
      frame = view;
      look();
    },
    wait(gap, onNear) {
      waiting.set(gap, onNear);
      look();
      return () => void waiting.delete(gap);
    },
    lookAhead() {
      screenfuls = 2;
      look();
    },
  };
}

const WatchContext = createContext<Watch['wait'] | null>(null);

type Watching = Pick<ScrollViewProps, 'onScroll' | 'scrollEventThrottle' | 'onContentSizeChange'>;

type ScrollProps = Pick<ScrollViewProps, 'onScroll'> & {
  /** Draws a scroll view with these props. */
  children(watching: Watching): ReactElement;
};

/** Tells each `WhenNear` inside a scroll view when its turn has come. */
export function WatchedScroll({ onScroll, children }: ScrollProps): ReactElement {
  const [{ setFrame, look, lookAhead, wait }] = useState(startWatch);
  return (
    <WatchContext value={wait}>
      <View ref={setFrame} collapsable={false} onLayout={look} style={layout.fill}>
        {children({
          scrollEventThrottle: 16,
          onContentSizeChange: look,
          onScroll(event) {
            onScroll?.(event);
            lookAhead();
          },
        })}
      </View>
    </WatchContext>
  );
}

type Props = {
  /** About the height of the content, which is kept free for it. */
  height: number;
  children: ReactNode;
};

/** Keep a heading or a control just above it, by which a screen reader or a keyboard scrolls here. */
export function WhenNear({ height, children }: Props): ReactNode {
  const wait = use(WatchContext);
  const gap = useRef<View>(null);
  const [near, setNear] = useState(!wait);
  useLayoutEffect(() => {
    if (!near && gap.current) return wait?.(gap.current, () => setNear(true));
  }, [near, wait]);
  return near ? children : <View ref={gap} collapsable={false} style={{ height }} />;
}
