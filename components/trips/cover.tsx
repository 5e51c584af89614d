import { Image } from 'expo-image';
import { useState, type ReactElement } from 'react';
import { StyleSheet, type StyleProp, type ViewStyle } from 'react-native';

import { Landscape } from '@/components/ui/display/landscape';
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
  return (
    <Landscape seed={seed} style={style}>
      {file && <Photo file={file} />}
    </Landscape>
  );
}
