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

export type CategoryIcon = (typeof CATEGORY_ICONS)[number];

export const DEFAULT_CATEGORIES: { name: string; icon: CategoryIcon }[] = [
  { name: 'Lodging', icon: 'home' },
  { name: 'Transport', icon: 'navigation' },
  { name: 'Food', icon: 'coffee' },
  { name: 'Activities', icon: 'camera' },
  { name: 'Shopping', icon: 'shopping-bag' },
  { name: 'Other', icon: 'tag' },
];
