import type { Palette } from '@/components/ui/theme';
import type { Meter } from '@/libs/money/budget';

/** For a track. The amber that is dark enough for text would read as brown there. */
export function meterColour({ level }: Meter, palette: Palette): string {
  return palette[level === 'amber' ? 'amberFill' : level];
}
