import * as z from 'zod/mini';

import { nameKey } from '@/libs/text/text';

import { idRule, storedNameRule, textRule } from './fields';
import { problem } from './problems';

/** The Feather icons that a category can have. */
export const CATEGORY_ICONS = [
  'home',
  'navigation',
  'coffee',
  'camera',
  'shopping-bag',
  'tag',
  'gift',
  'heart',
  'music',
  'film',
  'map',
  'anchor',
  'sun',
  'umbrella',
  'truck',
  'wifi',
  'shield',
  'credit-card',
] as const;

export const categoryRules = z.object({
  name: textRule('categoryName', problem({ code: 'no-category-name' })),
  icon: z.enum(CATEGORY_ICONS),
});
export type CategoryFields = z.infer<typeof categoryRules>;

/** How many colours there are for categories. */
export const CATEGORY_COLOUR_COUNT = 8;

export const categoryRecord = z.extend(categoryRules, {
  id: idRule,
  name: storedNameRule('categoryName'),
  isDefault: z.boolean(),
  /** An index into the palette. It is stored, so that deleting a category recolours no other. */
  colour: z.int().check(z.gte(0), z.lt(CATEGORY_COLOUR_COUNT)),
});
export type Category = z.infer<typeof categoryRecord>;

export const DEFAULT_CATEGORIES: CategoryFields[] = [
  { name: 'Lodging', icon: 'home' },
  { name: 'Transport', icon: 'navigation' },
  { name: 'Food', icon: 'coffee' },
  { name: 'Activities', icon: 'camera' },
  { name: 'Shopping', icon: 'shopping-bag' },
  { name: 'Other', icon: 'tag' },
];

export function categoryNamed(name: string, categories: Category[]): Category | undefined {
  const key = nameKey(name);
  return categories.find((each) => nameKey(each.name) === key);
}

/** The first of the colours that the fewest categories have. */
export function leastUsedColour(categories: Pick<Category, 'colour'>[]): number {
  const uses = Array.from(
    { length: CATEGORY_COLOUR_COUNT },
    (_, colour) => categories.filter((each) => each.colour === colour).length,
  );
  return uses.indexOf(Math.min(...uses));
}
