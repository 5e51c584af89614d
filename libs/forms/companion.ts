import type * as z from 'zod/mini';

import { companionNamed, MAX_COMPANIONS, type Companion } from '@/libs/records/companion';
import { rule, textRule } from '@/libs/records/fields';

/** A name that is kept is not checked against the others, since a merge can bring a namesake. */
export function companionNameRule(
  companions: Companion[],
  renamed?: Companion,
): z.ZodMiniType<string, string> {
  const others = companions.filter(({ id }) => id !== renamed?.id);
  return textRule('companionName', 'no-companion-name').check(
    rule((name) => {
      if (!renamed && others.length >= MAX_COMPANIONS) {
        return 'too-many-companions';
      }
      const namesake = name !== renamed?.name && companionNamed(name, others);
      return namesake && 'companion-name-taken';
    }),
  );
}
