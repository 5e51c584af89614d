import * as z from 'zod/mini';

import { categoryRules, type Category, type CategoryFields } from '@/libs/records/category';
import { rule } from '@/libs/records/fields';
import { problem } from '@/libs/records/problems';
import { nameKey } from '@/libs/text/text';

/** `own` is the name that the category has now, which may stay even if it reads like another. */
export function categoryForm(
  others: Category[],
  own?: string,
): z.ZodMiniType<CategoryFields, CategoryFields> {
  // The rule runs at every key, so the other names are folded once.
  const taken = new Map(others.map(({ name }) => [nameKey(name), name]));
  return categoryRules.check(
    rule(({ name }) => {
      const twin = name !== own && taken.get(nameKey(name));
      return twin && problem({ code: 'category-name-taken', name: twin });
    }, 'name'),
  );
}
