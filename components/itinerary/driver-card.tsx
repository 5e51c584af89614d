import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Text } from '@/components/ui/display/text';
import { PickerSheet } from '@/components/ui/pickers/picker-sheet';
import { SPACE } from '@/components/ui/theme';
import { useBrightScreen } from '@/hooks/use-bright-screen';

const [SMALLEST, LARGEST] = [28, 64];
/** About how wide a bold letter is, as a share of its size. */
const LETTER_WIDTH = 0.6;

/** As large as lets the longest word fit one line, and the whole place about half the screen. */
function sizeFor(place: string, width: number, height: number): number {
  const words = place.match(/[\p{Script=Latin}\p{Script=Cyrillic}\p{Script=Greek}\d]+/gu) ?? [];
  const longest = Math.max(1, ...words.map(({ length }) => length));
  const fitting = Math.min(
    width / (longest * LETTER_WIDTH),
    Math.sqrt((width * height) / (2 * place.length)),
  );
  return Math.round(Math.max(SMALLEST, Math.min(LARGEST, fitting)));
}

type Props = { title: string; place: string; onClosed(): void };

/** A plan's place in large type, to hold up to a driver. */
export function DriverCard({ title, place, onClosed }: Props): ReactElement {
  useBrightScreen();
  const { width, height } = useWindowDimensions();
  const { bottom } = useSafeAreaInsets();
  const fontSize = sizeFor(place, width - 2 * SPACE.gutter, height);
  return (
    <PickerSheet title={t`Place`} closeLabel={t`Close`} onClosed={onClosed}>
      {() => (
        <ScrollView
          tabIndex={0}
          contentContainerStyle={[styles.content, { paddingBottom: bottom + SPACE.section }]}
        >
          <Text kind="page" allowFontScaling={false} style={{ fontSize }}>
            {place}
          </Text>
          <Text kind="section" tone="secondary">
            {title}
          </Text>
        </ScrollView>
      )}
    </PickerSheet>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, justifyContent: 'center', gap: SPACE.gutter, padding: SPACE.gutter },
});
