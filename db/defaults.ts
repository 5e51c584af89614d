import { DEFAULT_CATEGORIES } from '@/libs/records/category';
import { DEFAULT_REMINDER_TIMES } from '@/libs/records/reminders';
import { caseKey } from '@/libs/text/text';

import { newId } from './ids';
import { category, settings } from './schema';
import type { Transaction } from './session';

/** Runs when a database is created and when it is erased, and at no other time. */
export async function addDefaults(tx: Transaction): Promise<void> {
  await tx.insert(category).values(
    DEFAULT_CATEGORIES.map((each, colour) => ({
      ...each,
      id: newId(),
      nameKey: caseKey(each.name),
      isDefault: true,
      colour,
    })),
  );
  await tx.insert(settings).values({ id: 1, ...DEFAULT_REMINDER_TIMES });
}
