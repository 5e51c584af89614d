import { Image } from 'expo-image';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { LANDSCAPES, RADIUS } from '@/components/ui/theme';
import { useCoverAddress } from '@/hooks/use-trips';

function Photo({ file }: { file: string }): ReactElement | null {
  const uri = useCoverAddress(file);
  const [unreadable, setUnreadable] = useState<string>();
  if (!uri || uri === unreadable) return null;
  return (
    // A disk cache would keep a copy of the photo after its trip is deleted.
    <Image
      testID="cover-photo"
      alt=""
      source={{ uri }}
      cachePolicy="none"
      recyclingKey={uri}
      onError={() => setUnreadable(uri)}
      style={StyleSheet.absoluteFill}
    />
  );
}

type Props = { tripId: string; file: string | null; style: StyleProp<ViewStyle> };

/** The trip's photo, over a drawn landscape that shows when there is none or its file is lost. */
export function Cover({ tripId, file, style }: Props): ReactElement {
  const seed = [...tripId].reduce((sum, letter) => sum + letter.charCodeAt(0), 0);
  const [sky, sun, farHill, nearHill] = LANDSCAPES[seed % LANDSCAPES.length] ?? LANDSCAPES[0];
  return (
    <View aria-hidden style={[styles.frame, style, { backgroundColor: sky }]}>
      <View style={[styles.sun, { backgroundColor: sun, left: `${24 + (seed % 5) * 6}%` }]} />
      <View style={[styles.hill, styles.far, { backgroundColor: farHill }]} />
      <View style={[styles.hill, styles.near, { backgroundColor: nearHill }]} />
      {file && <Photo file={file} />}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { overflow: 'hidden' },
  sun: {
    position: 'absolute',
    top: '16%',
    height: '36%',
    aspectRatio: 1,
    borderRadius: RADIUS.round,
  },
  hill: { position: 'absolute', bottom: 0 },
  far: { right: 0, width: '78%', height: '54%', borderTopLeftRadius: '100%' },
  near: { left: 0, width: '72%', height: '40%', borderTopRightRadius: '100%' },
});
