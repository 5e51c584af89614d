// Each record's type is inferred from its rules, which the editors, the repository and backup files
// all check with. Only types come through here, so that no screen loads rules that it does not use.
export type * from './attachment';
export type * from './budget-line';
export type * from './cash-entry';
export type * from './category';
export type * from './companion';
export type * from './expense';
export type * from './item';
export type * from './reminders';
export type * from './stamp';
export type * from './trip';
