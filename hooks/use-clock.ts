import { atom, useSetAtom, useStore, type Atom } from 'jotai';
import { atomWithLazy } from 'jotai/utils';
import { useEffect, useEffectEvent, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';

import { dateLabel } from '@/libs/days/day-labels';
import type { Day } from '@/libs/days/days';
import { dayAt, nextMidnight } from '@/libs/days/zone';
import { readRegion, type Region } from '@/services/region';

// Timers follow no change of the clock or the zone, so both are polled.
const POLL_MS = 60_000;

const phoneRegion = atomWithLazy(readRegion);
const instant = atomWithLazy(() => new Date());
const today = atom((get) => dayAt(get(instant), get(phoneRegion).zone));

const refreshClock = atom(null, (get, set) => {
  const region = readRegion();
  if (JSON.stringify(region) !== JSON.stringify(get(phoneRegion))) set(phoneRegion, region);
  set(instant, new Date());
});

// Nearly every row reads these, and `useAtomValue` draws its caller a second time as it mounts.
function useClockValue<Value>(value: Atom<Value>): Value {
  const atoms = useStore();
  return useSyncExternalStore(
    (onChange) => atoms.sub(value, onChange),
    () => atoms.get(value),
  );
}

export const useRegion = (): Region => useClockValue(phoneRegion);
export const useToday = (): Day => useClockValue(today);
/** Right to the minute. */
export const useNow = (): Date => useClockValue(instant);

/** Returns the date on which an ISO instant falls, in the phone's zone. */
export function useInstantLabel(): (instant: string) => string {
  const { zone, locale } = useRegion();
  return (iso) => dateLabel(dayAt(new Date(iso), zone), locale);
}

export function useAppStateChange(state: 'active' | 'away', listener: () => void): void {
  const notify = useEffectEvent(listener);
  useEffect(() => {
    const subscription = AppState.addEventListener('change', (next) => {
      if ((next === 'active') === (state === 'active')) notify();
    });
    return () => subscription.remove();
  }, [state]);
}

/** Keeps the time, today and the region current: at midnight, and on each return to the app. */
export function useRunningClock(): void {
  const now = useNow();
  const { zone } = useRegion();
  const tick = useSetAtom(refreshClock);
  useAppStateChange('active', tick);
  useEffect(() => {
    const untilMidnight = nextMidnight(now, zone).getTime() - Date.now();
    const timer = setTimeout(tick, Math.min(POLL_MS, untilMidnight));
    return () => clearTimeout(timer);
  }, [now, zone, tick]);
}
