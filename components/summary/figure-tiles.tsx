import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card, TouchableCard } from '@/components/ui/display/card';
import { Text } from '@/components/ui/display/text';
import { layout, SPACE, useCramped } from '@/components/ui/theme';

export type Figure = { label: string; value: string; detail?: string; onPress?(): void };

function Tile({ label, value, detail, onPress }: Figure): ReactElement {
  const cramped = useCramped();
  const style = [layout.lines, styles.tile, cramped && styles.whole];
  const content = (
    <>
      <Text kind="label">{label}</Text>
      <Text kind={cramped ? 'row' : 'section'}>{value}</Text>
      {detail && (
        <Text kind="meta" tone={onPress && 'accent'}>
          {detail}
        </Text>
      )}
    </>
  );
  return onPress ? (
    <TouchableCard onPress={onPress} style={style}>
      {content}
    </TouchableCard>
  ) : (
    <Card accessible role="group" style={style}>
      {content}
    </Card>
  );
}

/** Side by side, unless a figure needs the whole width. */
export function FigureTiles({ figures }: { figures: Figure[] }): ReactElement {
  return (
    <View style={styles.tiles}>
      {figures.map((figure) => (
        <Tile key={figure.label} {...figure} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  tiles: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.card },
  tile: { flexGrow: 1, minWidth: '47%', maxWidth: '100%', paddingVertical: SPACE.inset },
  whole: { width: '100%' },
});
