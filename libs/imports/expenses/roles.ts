export const ROLES = [
  'date',
  'amount',
  'localAmount',
  'currency',
  'localCurrency',
  'description',
  'category',
  'income',
  'kind',
  'refund',
  'lastDay',
  'plan',
  'planDay',
] as const;

/** `localAmount` is what was paid abroad. Where a row has one, its `amount` is a conversion. */
export type Role = (typeof ROLES)[number];

export type Column = {
  heading: string;
  /** Its first filled cell. */
  example: string;
  /** The currency that its heading names, as "Amount (EUR)" does. */
  currency: string | null;
  role: Role | null;
};

const SHARED_ROLES: (Role | null)[] = [null, 'description', 'localAmount', 'kind'];

/** Gives a column a role. Most roles are then taken from the column that had them. */
export function withRole(columns: Column[], index: number, role: Role | null): Column[] {
  return columns.map((column, at) => {
    if (at === index) return { ...column, role };
    return column.role === role && !SHARED_ROLES.includes(role)
      ? { ...column, role: null }
      : column;
  });
}
