import * as z from 'zod/mini';

import { companionNamed, MAX_COMPANIONS, type Companion } from '@/libs/records/companion';
import { rule, textRule } from '@/libs/records/fields';
import { problem } from '@/libs/records/problems';

/** A name that is kept is not checked against the others, since a merge can bring a namesake. */
function nameRule(companions: Companion[], renamed?: Companion): z.ZodMiniType<string, string> {
  const others = companions.filter(({ id }) => id !== renamed?.id);
  return textRule('companionName', problem({ code: 'no-companion-name' })).check(
    rule((name) => {
      if (!renamed && others.length >= MAX_COMPANIONS) {
        return problem({ code: 'too-many-companions', limit: MAX_COMPANIONS });
      }
      const namesake = name !== renamed?.name && companionNamed(name, others);
      return namesake && problem({ code: 'companion-name-taken', name: namesake.name });
    }),
  );
}

export type CompanionForm = Pick<Companion, 'name' | 'isMe'>;

export function companionForm(
  companions: Companion[],
  renamed?: Companion,
): z.ZodMiniType<CompanionForm, CompanionForm> {
  return z.object({ name: nameRule(companions, renamed), isMe: z.boolean() });
}
