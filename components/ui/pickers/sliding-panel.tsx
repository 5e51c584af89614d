import BottomSheet from '@gorhom/bottom-sheet';
import { useEffect, useRef, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { RADIUS, SIZE, themed } from '@/components/ui/theme';

type Props = {
  height: number;
  slideMs: number;
  closing: boolean;
  onPulledDown(): void;
  /** Fills the window behind the panel. */
  behind: ReactNode;
  children: ReactNode;
};

const GRABBER_HEIGHT = 17;

function Grabber(): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.top}>
      <View style={styles.grabber} />
    </View>
  );
}

/** Slides up from the foot of its window, and can be pulled down by its top. */
export function SlidingPanel({
  height,
  slideMs,
  closing,
  onPulledDown,
  behind,
  children,
}: Props): ReactElement {
  const styles = useStyles();
  const sheet = useRef<BottomSheet>(null);
  const { top, bottom } = useSafeAreaInsets();
  useEffect(() => {
    if (closing) sheet.current?.forceClose();
  }, [closing]);
  return (
    <GestureHandlerRootView style={StyleSheet.absoluteFill}>
      {behind}
      <BottomSheet
        ref={sheet}
        accessible={false}
        accessibilityRole={null}
        accessibilityLabel={null}
        topInset={top}
        snapPoints={[height]}
        animationConfigs={{ duration: slideMs }}
        enableDynamicSizing={false}
        enableContentPanningGesture={false}
        enablePanDownToClose
        backgroundComponent={null}
        handleComponent={Grabber}
        onClose={onPulledDown}
      >
        {/* The sheet finds its own height late, and a list needs it at once to open at a row. */}
        <View style={[styles.sheet, { height: height - GRABBER_HEIGHT, paddingBottom: bottom }]}>
          {children}
        </View>
      </BottomSheet>
    </GestureHandlerRootView>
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
    sheet: column,
    top: {
      ...column,
      alignItems: 'center',
      justifyContent: 'center',
      height: GRABBER_HEIGHT + 1,
      marginBottom: -1,
      borderTopWidth: 1,
      borderColor: palette.line,
      borderTopLeftRadius: RADIUS.card,
      borderTopRightRadius: RADIUS.card,
    },
    grabber: { width: 36, height: 5, borderRadius: RADIUS.round, backgroundColor: palette.line },
  };
});
