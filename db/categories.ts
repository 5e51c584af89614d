import { count, eq } from 'drizzle-orm';

import type { Category, CategoryFields } from '@/libs/records';
import { categoryRules, takenNameProblem } from '@/libs/rules';
import { StorageError } from '@/libs/storage-error';
import { nameKey } from '@/libs/text/text';

import { checked, ENTRY_ORDER, found } from './helpers';
import { newId } from './ids';
import { category, expense } from './schema';
import type { Session, Tables } from './session';

export type CategoryRepository = {
  getCategories(): Promise<Category[]>;
  /** Across all trips. */
  countCategoryExpenses(id: string): Promise<number>;
  addCategory(fields: CategoryFields): Promise<string>;
  updateCategory(id: string, fields: CategoryFields): Promise<void>;
  /** A category that is in use needs a `replacementId`, which takes over its expenses. */
  deleteCategory(id: string, replacementId?: string): Promise<void>;
};

export function readCategories(db: Tables): Promise<Category[]> {
  const { id, name, icon, isDefault } = category;
  return db.select({ id, name, icon, isDefault }).from(category).orderBy(ENTRY_ORDER);
}

export function categoryRepository({ db, read, write }: Session): CategoryRepository {
  const othersThan = async (id: string): Promise<Category[]> =>
    (await readCategories(db)).filter((each) => each.id !== id);

  const countUses = async (id: string): Promise<number> =>
    found(await db.select({ n: count() }).from(expense).where(eq(expense.categoryId, id))).n;

  async function rowFor(
    id: string,
    input: CategoryFields,
  ): Promise<CategoryFields & { nameKey: string }> {
    const fields = checked(categoryRules, input);
    const problem = takenNameProblem(fields.name, await othersThan(id));
    if (problem) throw new StorageError('invalid', problem);
    return { ...fields, nameKey: nameKey(fields.name) };
  }

  return {
    getCategories: () => read(() => readCategories(db)),
    countCategoryExpenses: (id) => read(() => countUses(id)),

    addCategory: (input) =>
      write(async () => {
        const id = newId();
        await db.insert(category).values({ ...(await rowFor(id, input)), id, isDefault: false });
        return id;
      }),

    updateCategory: (id, input) =>
      write(async () => {
        const row = await rowFor(id, input);
        found(await db.update(category).set(row).where(eq(category.id, id)).returning());
      }),

    deleteCategory: (id, replacementId) =>
      write(async () => {
        const others = await othersThan(id);
        if (others.length === 0) {
          throw new StorageError('invalid', 'The last category cannot be deleted.');
        }
        if ((await countUses(id)) > 0) {
          const replacement = others.find((each) => each.id === replacementId);
          if (!replacement)
            throw new StorageError('invalid', 'Choose a category for its expenses.');
          await db
            .update(expense)
            .set({ categoryId: replacement.id })
            .where(eq(expense.categoryId, id));
        }
        await db.delete(category).where(eq(category.id, id));
      }),
  };
}
