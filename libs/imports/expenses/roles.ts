export const ROLES = [
  'date',
  'amount',
  'currency',
  'description',
  'category',
  'localAmount',
  'localCurrency',
  'categoryAmount',
  'quantity',
  'fee',
  'credit',
  'refund',
  'balance',
  'kind',
  'details',
  'share',
  'lastDay',
  'plan',
  'planDay',
] as const;

/**
 * `localAmount` is what was paid abroad. Where a row has one, its `amount` is what was billed.
 * `exported` cannot be chosen: it marks the further columns of the app's own export.
 */
export type Role = (typeof ROLES)[number] | 'exported';

export type Column = {
  heading: string;
  /** Its first filled cell. */
  example: string;
  /** The currency that its heading names, as "Amount (EUR)" does. */
  currency: string | null;
  role: Role | null;
};

const SINGLE_ROLES: (Role | null)[] = [
  'date',
  'amount',
  'currency',
  'category',
  'localCurrency',
  'credit',
  'refund',
  'balance',
  'lastDay',
  'plan',
  'planDay',
];

/** Gives a column a role. A role that only one column can have is taken from its holder. */
export function withRole(columns: Column[], index: number, role: Role | null): Column[] {
  return columns.map((column, at) => {
    if (at === index) return { ...column, role };
    return column.role === role && SINGLE_ROLES.includes(role) ? { ...column, role: null } : column;
  });
}
