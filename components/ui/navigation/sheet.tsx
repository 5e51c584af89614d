import type { ReactElement, ReactNode } from 'react';
import { Platform, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useBottomBar } from '@/components/ui/feedback/toast-offset';
import { KeyboardScroll, KeyboardSticky } from '@/components/ui/forms/keyboard';
import { layout, SPACE, useCramped, usePalette } from '@/components/ui/theme';
import { Heading } from '@/components/ui/display/text';

import { SheetScrollContext, useSheetScroll } from './use-sheet-scroll';

const BUTTON_WIDTH = 88;

type BarProps = { title: string; left?: ReactNode; right?: ReactNode };

export function SheetBar({ title, left, right }: BarProps): ReactElement {
  const cramped = useCramped();
  const { fontScale } = useWindowDimensions();
  // A button keeps its whole word, so it is the title that wraps.
  const side = cramped ? layout.shrink : { minWidth: BUTTON_WIDTH * fontScale };
  const heading = (
    <Heading level={1} kind="strong" style={[!cramped && layout.fill, layout.centred]}>
      {title}
    </Heading>
  );
  return (
    <View style={styles.bar}>
      <View style={styles.line}>
        <View style={[side, styles.left]}>{left}</View>
        {!cramped && heading}
        <View style={[side, styles.right]}>{right}</View>
      </View>
      {cramped && heading}
    </View>
  );
}

function Footer({ children }: { children: ReactNode }): ReactElement {
  const { bottom } = useSafeAreaInsets();
  const { card } = usePalette();
  const onLayout = useBottomBar(-bottom);
  return (
    <KeyboardSticky offset={{ opened: bottom }}>
      <View
        onLayout={onLayout}
        style={[styles.footer, { paddingBottom: bottom + SPACE.chip, backgroundColor: card }]}
      >
        {children}
      </View>
    </KeyboardSticky>
  );
}

type Props = BarProps & {
  banner?: ReactNode;
  /** Shown under the bar while no field's error is in view. */
  hiddenError?: ReactNode;
  /** Stays at the foot of the sheet, above the keyboard. */
  footer?: ReactNode;
  /** It holds no controls, so the keyboard needs a stop on the text itself to scroll it. */
  readOnly?: boolean;
  children: ReactNode;
};

/** The frame of a sheet route. The bar and the banner stay put while the content scrolls. */
export function Sheet({
  banner,
  hiddenError,
  footer,
  readOnly,
  children,
  ...bar
}: Props): ReactElement {
  const { top, bottom } = useSafeAreaInsets();
  const { controls, errorInView, frame, scroller, onScroll } = useSheetScroll();
  return (
    <SheetScrollContext value={controls}>
      {/* Only on Android does a sheet reach up under the status bar. */}
      <View style={[layout.fill, Platform.OS === 'android' && { paddingTop: top }]}>
        <SheetBar {...bar} />
        {banner && <View style={styles.banner}>{banner}</View>}
        {!errorInView && hiddenError}
        <View ref={frame} collapsable={false} style={layout.fill}>
          <KeyboardScroll
            ref={scroller}
            scrollEventThrottle={16}
            onScroll={onScroll}
            tabIndex={readOnly ? 0 : undefined}
            bottomOffset={(footer ? 4 : 2) * SPACE.section}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[styles.content, { paddingBottom: bottom + SPACE.section }]}
          >
            {children}
          </KeyboardScroll>
        </View>
        {footer && <Footer>{footer}</Footer>}
      </View>
    </SheetScrollContext>
  );
}

const styles = StyleSheet.create({
  bar: { paddingVertical: SPACE.chip },
  line: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  left: { alignItems: 'flex-start' },
  right: { alignItems: 'flex-end' },
  banner: { paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.chip },
  footer: { paddingHorizontal: SPACE.gutter, paddingTop: SPACE.chip },
  content: { gap: SPACE.gutter, paddingHorizontal: SPACE.gutter, paddingTop: SPACE.tight },
});
