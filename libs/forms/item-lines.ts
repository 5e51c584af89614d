import * as z from 'zod/mini';

import { countLines } from '@/libs/itinerary/paste/scan';
import { dayRule, rule } from '@/libs/records/fields';
import { isBlank } from '@/libs/text/text';

const MAX_LINES = 1000;
const MAX_CHARACTERS = 500_000;

function textProblem(text: string): string | false {
  const lines = countLines(text);
  if (lines > MAX_LINES) {
    return `Too many lines: ${lines.toLocaleString('en')}, and the limit is 1,000. Paste it in parts.`;
  }
  if (text.length > MAX_CHARACTERS)
    return 'Too long: the limit is 500,000 characters. Paste it in parts.';
  return isBlank(text) && 'Paste or type some plans.';
}

/** Plans as lines of text, and the day that the first of them are for. */
export const pasteForm = z.object({ text: z.string().check(rule(textProblem)), day: dayRule });
export type PasteForm = z.infer<typeof pasteForm>;
