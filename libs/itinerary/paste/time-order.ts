// Within one day, the times of a pasted text run forwards.
import { shiftDay, type Day, type Time } from '@/libs/days/days';

import type { Line } from './outline';
import { inLikelyHalf, movedToAfternoon, type WrittenTimes } from './written-times';

/** What was assumed about a time that did not say. */
export type TimeGuess = 'morning' | 'afternoon' | 'past-midnight';
export type Clock = { uses24Hours: boolean; textUses24Hours: boolean };

const LATE_EVENING: Time = '20:00';
const NIGHT_ENDS: Time = '05:00';
/** A plan before this is unusual enough to point out, if the text left it open. */
export const EARLY_MORNING: Time = '07:00';

function likelyTimes(
  times: WrittenTimes,
  title: string,
  previous: Time,
  clock: Clock,
): WrittenTimes {
  if (!clock.uses24Hours && times.unsure && times.start < previous) return movedToAfternoon(times);
  return clock.textUses24Hours ? times : inLikelyHalf(times, title, previous);
}

export function withTimesForwards(lines: Line[], clock: Clock): (Line & { guess?: TimeGuess })[] {
  const latest = new Map<Day, Time>();
  return lines.map((line) => {
    if (!line.times) return line;
    const previous = latest.get(line.day) ?? '00:00';
    if (!line.isDated && previous >= LATE_EVENING && line.times.start < NIGHT_ENDS) {
      return { ...line, day: shiftDay(line.day, 1), guess: 'past-midnight' };
    }
    const times = likelyTimes(line.times, line.title, previous, clock);
    latest.set(line.day, times.start);
    if (times.start !== line.times.start) return { ...line, times, guess: 'afternoon' };
    const isOdd = times.start < previous || (times.start < EARLY_MORNING && !clock.textUses24Hours);
    return times.unsure && isOdd ? { ...line, guess: 'morning' } : line;
  });
}
