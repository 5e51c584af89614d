import type { Category } from '@/libs/records';
import { categoryNamed, DEFAULT_CATEGORIES } from '@/libs/records/category';
import { withoutAccents } from '@/libs/text/text';

import type { EarlierDescription } from './suggestions';

type Icon = Category['icon'];

// The first match wins, so that "Taxi to the hotel" is transport and "Hotel breakfast" is food.
const PLAN_WORDS: [Icon, RegExp][] = [
  ['navigation', /\b(train|sleeper|bus|coach|flight|fly|ferry|taxi|transfer|car (hire|rental))\b/],
  ['coffee', /\b(breakfast|brunch|lunch|dinner|restaurant|cafe|coffee|drinks)\b/],
  ['home', /\b(hotel|hostel|motel|guest ?house|homestay|airbnb|apartment|ryokan|riad|campsite)\b/],
  ['camera', /\b(museum|gallery|tour|concert|theatre|trek|hike)\b/],
];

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
  plan: { title: string; categoryId: string | null } | null;
};

/** The id of a new expense's category until one is tapped. It is empty if Other has been deleted. */
export function startingCategory(
  { description, earlier, plan }: Clues,
  categories: Category[],
): string {
  const usedFor = (text: string): string | undefined => {
    const key = withoutAccents(text.trim());
    return key
      ? earlier.find((each) => withoutAccents(each.description) === key)?.categoryId
      : undefined;
  };
  const title = withoutAccents(plan?.title ?? '');
  const planIcon = PLAN_WORDS.find(([, words]) => words.test(title))?.[0];
  return (
    usedFor(description) ??
    plan?.categoryId ??
    usedFor(title) ??
    (defaultCategory(planIcon, categories) ?? defaultCategory('tag', categories))?.id ??
    ''
  );
}
