import type { Time } from './days';
import { appLanguage } from '@/libs/language';
import { plainFigures } from '@/libs/text/digits';

export type TimeReading = { time: Time } | { problem: 'not-a-time' | 'am-or-pm' };

// The hour, the minutes with any zero seconds, and then "h" or the half of the day.
const TIME = /^(\d{1,2}?)(?: ?[:.,h]? ?(\d\d)(?::00)?)? ?(?:h|([ap])\.? ?(?:m\.?)?)?$/;

/** Reads "14:30", "14.30", "1430", "14h30", "2:30 pm", "noon" and the like. */
export function readTime(text: string, uses24Hours: boolean): TimeReading {
  const plain = plainFigures(text)
    .toLowerCase()
    .replace(
      /^午([前後]) ?(.*)/,
      (_, half, clock) => `${clock.replace(/^0(?=:|$)/, '12')}${half === '前' ? 'am' : 'pm'}`,
    );
  if (plain === 'noon') return { time: '12:00' };
  if (plain === 'midnight') return { time: '00:00' };
  const match = TIME.exec(plain);
  if (!match) return { problem: 'not-a-time' };
  const [, hourText = '', minutes = '00', half] = match;
  const on24Hours = uses24Hours || hourText.startsWith('0') || plain.includes('h');
  let hour = Number(hourText);
  const fitsHalfDay = hour >= 1 && hour <= 12;
  if (hour > 23 || Number(minutes) > 59 || (half && !fitsHalfDay)) return { problem: 'not-a-time' };
  if (half) hour = (hour % 12) + (half === 'p' ? 12 : 0);
  else if (fitsHalfDay && !on24Hours) return { problem: 'am-or-pm' };
  return { time: `${String(hour).padStart(2, '0')}:${minutes}` };
}

export function timeLabel(time: Time, uses24Hours: boolean): string {
  if (uses24Hours) return time;
  const hour = Number(time.slice(0, 2));
  const isMorning = hour < 12;
  const language = appLanguage();
  // Japanese puts the half of the day first, and counts its hours from 0.
  if (language === 'ja') return `${isMorning ? '午前' : '午後'}${hour % 12}${time.slice(2)}`;
  // German, French and Portuguese phones write AM and PM as English ones do.
  const [am, pm] = language === 'es' ? ['a. m.', 'p. m.'] : ['AM', 'PM'];
  return `${hour % 12 || 12}${time.slice(2)} ${isMorning ? am : pm}`;
}
