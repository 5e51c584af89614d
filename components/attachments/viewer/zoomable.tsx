import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  fitContainer,
  ResumableZoom,
  type PanGestureEvent,
  type ResumableZoomRefType,
} from 'react-native-zoom-toolkit';

import { SPACE } from '@/components/ui/theme';

import { stepBySwipe, type OnStep } from './swipes';

export type Size = { width: number; height: number };

type Props = {
  aspectRatio: number;
  /** For a sideways swipe. */
  onStep: OnStep;
  /** For a swipe up or down. */
  onTurn?: OnStep;
  children(fitted: Size): ReactElement;
};

/** Fits its content to the screen, and zooms by pinch or double tap. Swipes count only at full view. */
export function Zoomable({ aspectRatio, onStep, onTurn, children }: Props): ReactElement {
  const zoom = useRef<ResumableZoomRefType>(null);
  const [room, setRoom] = useState<Size | null>(null);
  // The margin is the quiet zone of a barcode that was cropped to its edge.
  const margin = 2 * SPACE.gutter;
  const fitted =
    room && fitContainer(aspectRatio, { width: room.width - margin, height: room.height - margin });

  function onPanEnd({ translationX, translationY }: PanGestureEvent): void {
    if ((zoom.current?.getState().scale ?? 1) > 1.05) return;
    if (Math.abs(translationX) > Math.abs(translationY)) stepBySwipe(translationX, onStep);
    else stepBySwipe(translationY, onTurn);
  }

  return (
    <View style={styles.stage} onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout)}>
      {room && fitted && fitted.width > 0 && (
        <ResumableZoom
          extendGestures
          ref={zoom}
          // A long screenshot can always be made wider than the screen.
          maxScale={(4 * room.width) / fitted.width}
          onPanEnd={onPanEnd}
        >
          {children(fitted)}
        </ResumableZoom>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ stage: { flex: 1, overflow: 'hidden' } });
