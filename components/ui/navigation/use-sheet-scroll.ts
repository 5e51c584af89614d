import { createContext, useRef, useState, type ComponentRef, type RefObject } from 'react';
import type { NativeScrollEvent, NativeSyntheticEvent, View } from 'react-native';

import { useKeyboardHeight, type KeyboardScroll } from '@/components/ui/forms/keyboard';
import { SIZE, SPACE, useReducedMotion } from '@/components/ui/theme';

type Measurable = Pick<View, 'measureInWindow'>;
type Span = { top: number; bottom: number };

export type SheetScroll = {
  /** Scrolls as far as it takes to show the whole of a view. */
  reveal(view: Measurable): void;
  /** Registers a field's error and scrolls to the first one. Returns the function that removes it. */
  addError(view: Measurable): () => void;
  revealFirstError(): void;
};

export const SheetScrollContext = createContext<SheetScroll | null>(null);

/** An error is under its field, which should come into view with it. */
const FIELD_HEIGHT = 2 * SIZE.target;

const measure = (view: Measurable): Promise<Span> =>
  new Promise((resolve) =>
    view.measureInWindow((_x, top, _width, height) => resolve({ top, bottom: top + height })),
  );

type Result = {
  controls: SheetScroll;
  /** Whether any field's error is on the screen. */
  errorInView: boolean;
  frame: RefObject<View | null>;
  scroller: RefObject<ComponentRef<typeof KeyboardScroll> | null>;
  onScroll(event: NativeSyntheticEvent<NativeScrollEvent>): void;
};

export function useSheetScroll(): Result {
  const frame = useRef<View>(null);
  const scroller = useRef<ComponentRef<typeof KeyboardScroll>>(null);
  const offset = useRef(0);
  const errors = useRef(new Set<Measurable>());
  const [errorInView, setErrorInView] = useState(false);
  const animated = !useReducedMotion();
  const keyboardHeight = useKeyboardHeight();

  async function measureViewport(): Promise<Span> {
    const { top, bottom } = frame.current ? await measure(frame.current) : { top: 0, bottom: 0 };
    return { top, bottom: bottom - keyboardHeight };
  }

  async function scrollTo({ top, bottom }: Span): Promise<void> {
    const viewport = await measureViewport();
    const below = bottom + SPACE.section + SPACE.gutter - viewport.bottom;
    const by = below > 0 ? below : Math.min(0, top - viewport.top);
    if (by !== 0) scroller.current?.scrollTo({ y: Math.max(0, offset.current + by), animated });
  }

  const measureErrors = (): Promise<Span[]> => Promise.all([...errors.current].map(measure));

  async function updateErrorInView(): Promise<void> {
    if (errors.current.size === 0) return setErrorInView(false);
    const [spans, { top, bottom }] = await Promise.all([measureErrors(), measureViewport()]);
    setErrorInView(spans.some((span) => span.top >= top && span.bottom <= bottom));
  }

  async function revealFirstError(): Promise<void> {
    const [first] = (await measureErrors()).sort((a, b) => a.top - b.top);
    if (first) await scrollTo({ top: first.top - FIELD_HEIGHT, bottom: first.bottom });
  }

  return {
    frame,
    scroller,
    errorInView,
    onScroll({ nativeEvent }) {
      offset.current = nativeEvent.contentOffset.y;
      void updateErrorInView();
    },
    controls: {
      reveal: (view) => void measure(view).then(scrollTo),
      revealFirstError: () => void revealFirstError(),
      addError(view) {
        // A second error must not pull the form away from the field that is being typed in.
        const isFirst = errors.current.size === 0;
        errors.current.add(view);
        if (isFirst) {
          setErrorInView(true);
          requestAnimationFrame(() => void revealFirstError());
        }
        return () => {
          errors.current.delete(view);
          void updateErrorInView();
        };
      },
    },
  };
}
