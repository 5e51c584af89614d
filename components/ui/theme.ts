import { createContext, use, useEffect, useState } from 'react';
import {
  AccessibilityInfo,
  StyleSheet,
  useColorScheme,
  useWindowDimensions,
  type TextStyle,
} from 'react-native';

const LIGHT = {
  text: '#000000',
  secondary: '#6E6E73',
  page: '#F2F2F7',
  card: '#FFFFFF',
  fill: '#F2F2F7',
  line: '#D8D8DE',
  scrim: 'rgba(0, 0, 0, 0.4)',
  accent: '#0062CC',
  onColour: '#FFFFFF',
  onAccent: '#FFFFFF',
  tint: '#E5F1FF',
  green: '#1F7A36',
  amber: '#946200',
  amberFill: '#F5A800',
  onAmber: '#000000',
  red: '#D70015',
};

export type Palette = typeof LIGHT;
export type Tone = keyof Palette;

const DARK: Palette = {
  text: '#FFFFFF',
  secondary: '#AEAEB2',
  page: '#000000',
  card: '#1C1C1E',
  fill: '#2C2C2E',
  line: '#3A3A3C',
  scrim: 'rgba(0, 0, 0, 0.65)',
  accent: '#0A84FF',
  onColour: '#FFFFFF',
  onAccent: '#000000',
  tint: '#001D33',
  green: '#30D158',
  amber: '#FFB020',
  amberFill: '#FFB020',
  onAmber: '#000000',
  red: '#FF6961',
};

/** For dots and tracks, never text. They read on both themes, and none is a meter's colour. */
export const CATEGORY_COLOURS = [
  '#5E5CE6',
  '#1E9BC4',
  '#C2569B',
  '#14A395',
  '#A2845E',
  '#8E8E93',
  '#AF52DE',
  '#3478F6',
] as const;

/** A category's own colour, the same on every screen. */
export function categoryColour({ colour }: { colour: number }): string {
  return CATEGORY_COLOURS[colour % CATEGORY_COLOURS.length] ?? CATEGORY_COLOURS[0];
}

/** White text on this has a contrast of 4.5 even over a white photo. */
export const PHOTO_SCRIM = 'rgba(0, 0, 0, 0.55)';

export const SPACE = {
  hair: 2,
  tight: 4,
  snug: 6,
  chip: 8,
  card: 10,
  inset: 12,
  gutter: 16,
  section: 26,
} as const;
export const RADIUS = { input: 12, card: 16, round: 999 } as const;
export const SIZE = {
  target: 44,
  tabBar: 50,
  badge: 36,
  mark: 22,
  track: 6,
  readable: 640,
} as const;
export const SHADOW = '0 4px 16px rgba(0, 0, 0, 0.18)';

export const TYPE = {
  page: { fontSize: 34, fontWeight: '700' },
  cover: { fontSize: 26, fontWeight: '700' },
  section: { fontSize: 20, fontWeight: '700' },
  strong: { fontSize: 17, fontWeight: '600' },
  row: { fontSize: 16, fontWeight: '600' },
  body: { fontSize: 16 },
  meta: { fontSize: 13 },
  tag: { fontSize: 13, fontWeight: '600' },
  label: { fontSize: 13, fontWeight: '500', textTransform: 'uppercase' },
} as const satisfies Record<string, TextStyle>;

type Theme = { dark: boolean; cramped: boolean; reducedMotion: boolean };

export const ThemeContext = createContext<Theme>({
  dark: false,
  cramped: false,
  reducedMotion: false,
});

/** Listens to the system. Only the root calls it, and hands the answer down as `ThemeContext`. */
export function useSystemTheme(): Theme {
  const { width, fontScale } = useWindowDimensions();
  const [reducedMotion, setReducedMotion] = useState(false);
  useEffect(() => {
    void AccessibilityInfo.isReduceMotionEnabled().then(setReducedMotion);
    const listener = AccessibilityInfo.addEventListener('reduceMotionChanged', setReducedMotion);
    return () => listener.remove();
  }, []);
  return { dark: useColorScheme() === 'dark', cramped: width / fontScale < 280, reducedMotion };
}

export const useIsDark = (): boolean => use(ThemeContext).dark;
export const usePalette = (): Palette => (use(ThemeContext).dark ? DARK : LIGHT);
export const useReducedMotion = (): boolean => use(ThemeContext).reducedMotion;
/** True where the text is so large for the screen that rows have to become columns. */
export const useCramped = (): boolean => use(ThemeContext).cramped;
export const useShortScreen = (): boolean => useWindowDimensions().height < 640;

/** Makes a hook that returns the styles for the current theme. */
export function themed<T extends StyleSheet.NamedStyles<T>>(
  make: (palette: Palette) => T,
): () => T {
  const sheets = new Map<Palette, T>();
  function sheetFor(palette: Palette): T {
    if (!sheets.has(palette)) sheets.set(palette, StyleSheet.create(make(palette)));
    return sheets.get(palette) as T;
  }
  return function useStyles() {
    // The compiler would hoist what it memoises here out of the reach of `make`.
    'use no memo';
    return sheetFor(usePalette());
  };
}

const useToneStyles = themed((palette) =>
  Object.fromEntries(Object.entries(palette).map(([tone, color]) => [tone, { color }])),
);

/** A text colour as a cached style. */
export const useToneStyle = (tone: Tone): TextStyle | undefined => useToneStyles()[tone];

export const layout = StyleSheet.create({
  // A browser would otherwise let a long word push its neighbours off the screen.
  fill: { flex: 1, minWidth: 0 },
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.chip },
  /** Two things at either end of a line, which take a line each when they do not fit. */
  spread: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: SPACE.chip,
  },
  wrap: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.chip },
  lines: { gap: SPACE.hair },
  stack: { gap: SPACE.chip },
  cards: { gap: SPACE.card },
  shrink: { flexShrink: 1 },
  centred: { textAlign: 'center' },
});
