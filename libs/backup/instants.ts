import { isDay } from '@/libs/days/days';

const ISO =
  /^(\d{4}-\d\d-\d\d)[T ](\d\d:\d\d)(?::(\d\d)(?:[.,](\d+))?)? ?(?:Z|([+-]\d\d)(?::?(\d\d))?)$/i;

/** An ISO 8601 instant with any offset, as the app stores it. Anything else is returned unchanged. */
export function inUtc(value: unknown): unknown {
  const parts = typeof value === 'string' && ISO.exec(value);
  if (!parts) return value;
  const [, day = '', time, seconds = '00', fraction = '', hours = '+00', minutes = '00'] = parts;
  const milliseconds = fraction.padEnd(3, '0').slice(0, 3);
  // Engines agree on this one form only.
  const date = new Date(`${day}T${time}:${seconds}.${milliseconds}${hours}:${minutes}`);
  return isDay(day) && !Number.isNaN(date.getTime()) ? date.toISOString() : value;
}
