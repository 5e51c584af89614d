import * as z from 'zod/mini';

import type { Time } from '@/libs/days/days';
import { readTime } from '@/libs/days/times';

/** Empty text reads as no time. */
export function typedTime(uses24Hours: boolean): z.ZodMiniType<Time | null, string> {
  const messages = {
    'not-a-time': `Enter a time, such as ${uses24Hours ? '14:30' : '2:30 PM'}.`,
    'am-or-pm': 'Is that AM or PM?',
  };
  return z.pipe(
    z.string(),
    z.transform((text, { issues }) => {
      if (text.trim() === '') return null;
      const reading = readTime(text, uses24Hours);
      if ('time' in reading) return reading.time;
      issues.push({ code: 'custom', input: text, message: messages[reading.problem] });
      return null;
    }),
  );
}
