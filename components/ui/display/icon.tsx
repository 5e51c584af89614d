// An icon is one glyph of the font, as the library's own icon mounts three components.
import Feather from '@expo/vector-icons/Feather';
import { useFonts } from 'expo-font';
import type { ReactElement } from 'react';
import { Platform, StyleSheet, Text, type TextStyle } from 'react-native';

import { useToneStyle, type Tone } from '@/components/ui/theme';

export type IconName = keyof typeof Feather.glyphMap;

/** Loads the icons, and says when they can be drawn. Only a browser redraws text once its font comes. */
export function useIconFont(): boolean {
  const [loaded, error] = useFonts(Feather.font);
  return loaded || error !== null || Platform.OS === 'web';
}

type Props = { name: IconName; size?: keyof typeof styles; tone?: Tone; colour?: string };

/** Decoration: the control that holds it carries the label. */
export function Icon({ name, size = 20, tone = 'secondary', colour }: Props): ReactElement {
  const toned = useToneStyle(tone);
  return (
    <Text
      aria-hidden
      selectable={false}
      allowFontScaling={false}
      style={[styles[size], colour ? { color: colour } : toned]}
    >
      {String.fromCodePoint(Number(Feather.glyphMap[name]))}
    </Text>
  );
}

function sized(size: number): TextStyle {
  return { fontFamily: Feather.getFontFamily(), fontSize: size, lineHeight: size, minWidth: size };
}

const styles = StyleSheet.create({
  14: sized(14),
  18: sized(18),
  20: sized(20),
  24: sized(24),
  32: sized(32),
});
