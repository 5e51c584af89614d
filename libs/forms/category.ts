import * as z from 'zod/mini';

import {
  categoryNamed,
  categoryRules,
  type Category,
  type CategoryFields,
} from '@/libs/records/category';
import { rule } from '@/libs/records/fields';

export function categoryForm(others: Category[]): z.ZodMiniType<CategoryFields, CategoryFields> {
  return categoryRules.check(
    rule(({ name }) => {
      const twin = categoryNamed(name, others);
      return twin && `There is already a category called “${twin.name}”.`;
    }, 'name'),
  );
}
