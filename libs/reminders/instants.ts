import type { Day, Time } from '@/libs/days/days';
import { instantOf } from '@/libs/days/zone';
import { memoByKey } from '@/libs/memo';

// Intl is slow on a phone, and every change to a plan asks for the same instants again.
const cached = memoByKey((key) => {
  const [on = '', at = '', zone = ''] = key.split(' ');
  return instantOf(on, at, zone).getTime();
});

/** In milliseconds since 1970. */
export const instantAt = (on: Day, at: Time, zone: string): number => cached(`${on} ${at} ${zone}`);
