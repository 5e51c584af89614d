import { useInstantLabel, useRegion } from '@/hooks/use-clock';
import { timeLabel } from '@/libs/days/times';
import { timeAt } from '@/libs/days/zone';

/** Returns an ISO instant's date and time in the phone's zone. */
export function useMomentLabel(): (instant: string) => string {
  const dateOf = useInstantLabel();
  const { zone, uses24Hours } = useRegion();
  return (instant) =>
    `${dateOf(instant)}, ${timeLabel(timeAt(new Date(instant), zone), uses24Hours)}`;
}
