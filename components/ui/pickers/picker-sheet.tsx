import { t } from '@lingui/core/macro';
import { useEffect, useEffectEvent, useState, type ReactElement, type ReactNode } from 'react';
import { Keyboard, Modal, Platform, Pressable, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button } from '@/components/ui/controls/button';
import { isSecondTap } from '@/components/ui/controls/double-tap';
import { SheetBar } from '@/components/ui/navigation/sheet';
import { useBrowserBack } from '@/components/ui/navigation/use-browser-back';
import { SheetScrollContext } from '@/components/ui/navigation/use-sheet-scroll';
import { layout, themed, useReducedMotion } from '@/components/ui/theme';

import { SlidingPanel } from './sliding-panel';

export type PickerProps<T> = {
  /** Called once the sheet has gone, with nothing if it was dismissed. */
  onClosed(picked?: T): void;
};

type Props<T> = PickerProps<T> & {
  title: string;
  /** How much room the content would like. Without it, the sheet is as tall as it may be. */
  contentHeight?: number;
  /** In place of Cancel, where there is nothing to pick. */
  closeLabel?: string;
  /** Shown opposite Cancel. */
  action?(pick: (value: T) => void): ReactNode;
  children(pick: (value: T) => void): ReactNode;
};

const SLIDE_MS = 200;
const BAR_HEIGHT = 96;

/** Open for as long as it is mounted. It has a window of its own, so it shows above sheet routes. */
export function PickerSheet<T>({
  title,
  contentHeight = Infinity,
  closeLabel,
  onClosed,
  action,
  children,
}: Props<T>): ReactElement {
  const styles = useStyles();
  const [answer, setAnswer] = useState<{ picked?: T } | null>(null);
  const [visible, setVisible] = useState(true);
  const { top, bottom } = useSafeAreaInsets();
  const { height } = useWindowDimensions();
  const animationType = useReducedMotion() ? 'none' : 'fade';

  const pick = (picked?: T): void => setAnswer((earlier) => earlier ?? { picked });
  const notifyClosed = (): void => onClosed(answer?.picked);
  useBrowserBack('overlay', pick);
  // On iOS, closing the sheet under a modal that has not quite gone can block every later sheet.
  const finish = useEffectEvent(() => (Platform.OS === 'ios' ? setVisible(false) : notifyClosed()));
  useEffect(() => {
    if (!answer) return;
    Keyboard.dismiss();
    // A panel that is closed while it is still opening never reports that it has closed.
    const timer = setTimeout(() => finish(), SLIDE_MS);
    return () => clearTimeout(timer);
  }, [answer]);

  return (
    <Modal
      transparent
      visible={visible}
      animationType={animationType}
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={title}
      onShow={Keyboard.dismiss}
      onDismiss={Platform.OS === 'ios' ? notifyClosed : undefined}
      onRequestClose={() => pick()}
    >
      {/* It takes a browser's first focus, which would scroll a panel that is still sliding in. */}
      <View tabIndex={-1} style={styles.window}>
        <SlidingPanel
          height={Math.min(0.9 * (height - top), BAR_HEIGHT + contentHeight + bottom)}
          slideMs={SLIDE_MS}
          closing={answer !== null}
          onPulledDown={() => pick()}
          behind={
            <Pressable
              aria-hidden
              tabIndex={-1}
              onPress={(event) => isSecondTap(event) || pick()}
              style={layout.fill}
            />
          }
        >
          <SheetBar
            title={title}
            left={<Button label={closeLabel ?? t`Cancel`} onPress={pick} />}
            right={action?.(pick)}
          />
          {/* An error in a picker must not scroll the sheet under it. */}
          <SheetScrollContext value={null}>{children(pick)}</SheetScrollContext>
        </SlidingPanel>
      </View>
    </Modal>
  );
}

const useStyles = themed((palette) => ({
  window: { flex: 1, outlineWidth: 0, outlineStyle: 'solid', backgroundColor: palette.scrim },
}));
