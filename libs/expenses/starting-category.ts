import { isJourney, kindOf } from '@/libs/itinerary/kinds';
import type { Category, Item, PlanKind } from '@/libs/records';
import { categoryNamed, DEFAULT_CATEGORIES } from '@/libs/records/category';

import { descriptionKey, type EarlierDescription } from './suggestions';

type Icon = Category['icon'];

const KIND_ICONS: Partial<Record<PlanKind, Icon>> = {
  stay: 'home',
  meal: 'coffee',
  activity: 'camera',
};

const iconFor = (kind: PlanKind): Icon | undefined =>
  isJourney(kind) || kind === 'car' ? 'navigation' : KIND_ICONS[kind];

/** A default category is found by its name or, once it has been renamed, by its icon. */
function defaultCategory(icon: Icon | undefined, categories: Category[]): Category | undefined {
  const original = DEFAULT_CATEGORIES.find((each) => each.icon === icon);
  return (
    (original && categoryNamed(original.name, categories)) ??
    categories.find((each) => each.isDefault && each.icon === icon)
  );
}

/** For what the app logs by itself, such as a fee: Other, or else the last category. */
export function catchAllCategory(categories: Category[]): string {
  return (defaultCategory('tag', categories) ?? categories.at(-1))?.id ?? '';
}

type Clues = {
  description: string;
  earlier: EarlierDescription[];
  /** Its `categoryId` is that of the last expense linked to it. */
  plan: (Pick<Item, 'title' | 'kind' | 'endDay'> & { categoryId: string | null }) | null;
};

/** The id of a new expense's category until one is tapped. It is empty if Other has been deleted. */
export function startingCategory(
  { description, earlier, plan }: Clues,
  categories: Category[],
): string {
  const usedFor = (text: string): string | undefined => {
    const key = descriptionKey(text);
    return key
      ? earlier.find((each) => descriptionKey(each.description) === key)?.categoryId
      : undefined;
  };
  const planIcon = plan ? iconFor(kindOf(plan)) : undefined;
  return (
    usedFor(description) ??
    plan?.categoryId ??
    usedFor(plan?.title ?? '') ??
    (defaultCategory(planIcon, categories) ?? defaultCategory('tag', categories))?.id ??
    ''
  );
}
