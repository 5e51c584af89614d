import * as z from 'zod/mini';

import { pasteProblem } from '@/libs/itinerary/paste/limits';
import { dayRule, rule } from '@/libs/records/fields';
import { problem } from '@/libs/records/problems';

const withinLimits = rule<string>((text) => {
  const found = pasteProblem(text);
  return found && problem(found);
});

/** Plans as lines of text, and the day that the first of them are for. */
export const pasteForm = z.object({ text: z.string().check(withinLimits), day: dayRule });
export type PasteForm = z.infer<typeof pasteForm>;
