import { DEFAULT_CATEGORIES } from '@/libs/records/category-icons';
import { DEFAULT_REMINDER_TIMES } from '@/libs/records';
import { nameKey } from '@/libs/text/text';

import { newId } from './ids';
import { category, settings } from './schema';
import type { Tables } from './session';

/** Runs when a database is created and when it is erased, and at no other time. */
export async function addDefaults(db: Tables): Promise<void> {
  await db.insert(category).values(
    DEFAULT_CATEGORIES.map((each) => ({
      ...each,
      id: newId(),
      nameKey: nameKey(each.name),
      isDefault: true,
    })),
  );
  await db.insert(settings).values({ id: 1, ...DEFAULT_REMINDER_TIMES });
}
