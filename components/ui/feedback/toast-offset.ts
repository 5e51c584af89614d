import { useSegments } from 'expo-router';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { SIZE, SPACE } from '@/components/ui/theme';

/** How many bars of buttons or tabs stand at the foot of each screen that has any. */
const BARS: Record<string, number> = {
  trip: 2,
  budgets: 1,
  categories: 1,
  day: 1,
  expenses: 1,
  'item-editor': 1,
  restore: 1,
};

/** How far above the screen's edge a toast stands: as low as it can without covering a bar. */
export function useToastOffset(): number {
  const { bottom } = useSafeAreaInsets();
  const segments: string[] = useSegments();
  const screen = segments.find((segment) => segment !== '(sheet)') ?? '';
  return bottom + (BARS[screen] ?? 0) * SIZE.bar + SPACE.card;
}
