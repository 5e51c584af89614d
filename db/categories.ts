import { count, eq } from 'drizzle-orm';

import type { Category, CategoryFields } from '@/libs/records';
import { categoryNamed, categoryRules, leastUsedColour } from '@/libs/records/category';
import { refused } from '@/libs/app-error';
import { caseKey } from '@/libs/text/text';

import { checked, ENTRY_ORDER, found } from './helpers';
import { newId } from './ids';
import { category, expense } from './schema';
import type { Transaction } from './session';

export async function getCategories(tx: Transaction): Promise<Category[]> {
  const { id, name, icon, isDefault, colour } = category;
  return tx.select({ id, name, icon, isDefault, colour }).from(category).orderBy(ENTRY_ORDER);
}

/** Across all trips. */
export async function countCategoryExpenses(tx: Transaction, id: string): Promise<number> {
  return found(await tx.select({ n: count() }).from(expense).where(eq(expense.categoryId, id))).n;
}

/** A name that is kept is not checked again, as names of the first release may read alike. */
function rowFor(
  input: CategoryFields,
  others: Category[],
  kept?: string,
): CategoryFields & { nameKey: string } {
  const fields = checked(categoryRules, input);
  if (fields.name !== kept && categoryNamed(fields.name, others)) throw refused('name-taken');
  return { ...fields, nameKey: caseKey(fields.name) };
}

export async function addCategory(tx: Transaction, input: CategoryFields): Promise<string> {
  const others = await getCategories(tx);
  const id = newId();
  const colour = leastUsedColour(others);
  await tx.insert(category).values({ ...rowFor(input, others), id, isDefault: false, colour });
  return id;
}

export async function updateCategory(
  tx: Transaction,
  id: string,
  input: CategoryFields,
): Promise<void> {
  const all = await getCategories(tx);
  const others = all.filter((each) => each.id !== id);
  const row = rowFor(input, others, all.find((each) => each.id === id)?.name);
  found(await tx.update(category).set(row).where(eq(category.id, id)).returning());
}

/** A category that is in use needs a replacement, which takes over its expenses. */
export async function deleteCategory(
  tx: Transaction,
  id: string,
  replacementId?: string,
): Promise<void> {
  const others = (await getCategories(tx)).filter((each) => each.id !== id);
  if (others.length === 0) throw refused('last-category');
  if ((await countCategoryExpenses(tx, id)) > 0) {
    const replacement = others.find((each) => each.id === replacementId);
    if (!replacement) throw refused('needs-replacement');
    await tx.update(expense).set({ categoryId: replacement.id }).where(eq(expense.categoryId, id));
  }
  await tx.delete(category).where(eq(category.id, id));
}
