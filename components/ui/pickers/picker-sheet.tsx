import BottomSheet from '@gorhom/bottom-sheet';
import {
  useEffect,
  useEffectEvent,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { Keyboard, Modal, Pressable, useWindowDimensions, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button } from '@/components/ui/controls/button';
import { isSecondTap } from '@/components/ui/controls/double-tap';
import { SheetBar } from '@/components/ui/navigation/sheet';
import { RADIUS, SIZE, themed } from '@/components/ui/theme';
import { useBrowserBack } from '@/components/ui/navigation/use-browser-back';

export type PickerProps<T> = {
  /** Called once the sheet has gone, with nothing if it was dismissed. */
  onClosed(picked?: T): void;
};

type Props<T> = PickerProps<T> & {
  title: string;
  /** How much room the content would like. Without it, the sheet is as tall as it may be. */
  contentHeight?: number;
  /** Stands opposite Cancel. */
  action?(pick: (value: T) => void): ReactNode;
  children(pick: (value: T) => void): ReactNode;
};

const SLIDE_MS = 200;
const BAR_HEIGHT = 96;

/** Open for as long as it is mounted. It has a window of its own, so it shows above sheet routes. */
export function PickerSheet<T>({
  title,
  contentHeight = Infinity,
  onClosed,
  action,
  children,
}: Props<T>): ReactElement {
  const styles = useStyles();
  const sheet = useRef<BottomSheet>(null);
  const [answer, setAnswer] = useState<{ picked?: T } | null>(null);
  const { top, bottom } = useSafeAreaInsets();
  const { height } = useWindowDimensions();

  const pick = (picked?: T): void => setAnswer(answer ?? { picked });
  useBrowserBack('overlay', pick);
  const finish = useEffectEvent(() => onClosed(answer?.picked));
  useEffect(() => {
    if (!answer) return;
    Keyboard.dismiss();
    sheet.current?.forceClose();
    // A sheet that is closed while it is still opening never reports that it has closed.
    const timer = setTimeout(() => finish(), SLIDE_MS);
    return () => clearTimeout(timer);
  }, [answer]);

  return (
    <Modal
      transparent
      animationType="fade"
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={title}
      onShow={Keyboard.dismiss}
      onRequestClose={() => pick()}
    >
      {/* It takes a browser's first focus, which would scroll a sheet that is still sliding in. */}
      <GestureHandlerRootView tabIndex={-1} style={styles.window}>
        <Pressable
          aria-hidden
          tabIndex={-1}
          onPress={(event) => isSecondTap(event) || pick()}
          style={styles.scrim}
        />
        <BottomSheet
          ref={sheet}
          accessible={false}
          accessibilityRole={null}
          accessibilityLabel={null}
          topInset={top}
          snapPoints={[Math.min(0.9 * (height - top), BAR_HEIGHT + contentHeight + bottom)]}
          animationConfigs={{ duration: SLIDE_MS }}
          enableDynamicSizing={false}
          enableContentPanningGesture={false}
          enablePanDownToClose
          backgroundComponent={null}
          handleComponent={Grabber}
          onClose={() => answer ?? onClosed()}
        >
          <View style={[styles.sheet, { paddingBottom: bottom }]}>
            <SheetBar
              title={title}
              left={<Button label="Cancel" onPress={pick} />}
              right={action?.(pick)}
            />
            {children(pick)}
          </View>
        </BottomSheet>
      </GestureHandlerRootView>
    </Modal>
  );
}

function Grabber(): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.top}>
      <View style={styles.grabber} />
    </View>
  );
}

const useStyles = themed((palette) => {
  const column = {
    width: '100%',
    maxWidth: SIZE.readable,
    alignSelf: 'center',
    backgroundColor: palette.card,
  } as const;
  return {
    window: { flex: 1, outlineWidth: 0, outlineStyle: 'solid' },
    scrim: { flex: 1, backgroundColor: palette.scrim },
    sheet: { ...column, flex: 1 },
    top: {
      ...column,
      alignItems: 'center',
      paddingVertical: SIZE.track,
      marginBottom: -1,
      borderTopWidth: 1,
      borderColor: palette.line,
      borderTopLeftRadius: RADIUS.card,
      borderTopRightRadius: RADIUS.card,
    },
    grabber: { width: 36, height: 5, borderRadius: RADIUS.round, backgroundColor: palette.line },
  };
});
