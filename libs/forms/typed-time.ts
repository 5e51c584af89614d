import * as z from 'zod/mini';

import type { Time } from '@/libs/days/days';
import { readTime } from '@/libs/days/times';
import { problem } from '@/libs/records/problems';

/** Empty text reads as no time. */
export function typedTime(uses24Hours: boolean): z.ZodMiniType<Time | null, string> {
  return z.pipe(
    z.string(),
    z.transform((text, { issues }) => {
      if (text.trim() === '') return null;
      const reading = readTime(text, uses24Hours);
      if ('time' in reading) return reading.time;
      const code = reading.problem;
      const message = problem(code === 'not-a-time' ? { code, uses24Hours } : { code });
      issues.push({ code: 'custom', input: text, message });
      return null;
    }),
  );
}
