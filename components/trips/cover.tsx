import { Image } from 'expo-image';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { Landscape } from '@/components/ui/display/landscape';
import { PHOTO_SCRIM } from '@/components/ui/theme';
import { useCoverAddress } from '@/hooks/use-trips';
import type { Trip } from '@/libs/records';
import { sceneryOf } from '@/libs/scenery/choice';

function Photo({ file, scrim }: { file: string; scrim?: boolean }): ReactElement | null {
  const uri = useCoverAddress(file);
  const [unreadable, setUnreadable] = useState<string>();
  if (!uri || uri === unreadable) return null;
  return (
    <>
      {/* A disk cache would keep a copy of the photo after its trip is deleted. */}
      <Image
        testID="cover-photo"
        alt=""
        source={{ uri }}
        cachePolicy="none"
        recyclingKey={uri}
        onError={() => setUnreadable(uri)}
        style={StyleSheet.absoluteFill}
      />
      {scrim && <View style={styles.scrim} />}
    </>
  );
}

type Props = {
  trip: Pick<Trip, 'id' | 'title' | 'destinations' | 'coverFile'>;
  /** White text stands on it. */
  behindText?: boolean;
  style: StyleProp<ViewStyle>;
};

/** The trip's photo, over a drawn landscape that shows when there is none or its file is lost. */
export function Cover({ trip, behindText, style }: Props): ReactElement {
  return (
    <Landscape {...sceneryOf(trip)} behindText={behindText} style={style}>
      {trip.coverFile && <Photo file={trip.coverFile} scrim={behindText} />}
    </Landscape>
  );
}

const styles = StyleSheet.create({
  scrim: { position: 'absolute', inset: 0, backgroundColor: PHOTO_SCRIM },
});
