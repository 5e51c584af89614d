import { useSegments } from 'expo-router';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { SIZE, SPACE } from '@/components/ui/theme';

/** The number of button or tab bars at the bottom of each screen that has any. */
const BARS: Record<string, number> = {
  trip: 2,
  attachment: 1,
  budgets: 1,
  cash: 1,
  categories: 1,
  day: 1,
  expenses: 1,
  'item-editor': 1,
  restore: 1,
};

/** A toast's distance from the bottom edge, which keeps it clear of the screen's bars. */
export function useToastOffset(): number {
  const { bottom } = useSafeAreaInsets();
  const segments: string[] = useSegments();
  const screen = segments.find((segment) => segment !== '(sheet)') ?? '';
  return bottom + (BARS[screen] ?? 0) * SIZE.bar + SPACE.card;
}
