// How the records of one table are merged.

export type MergedRecord = { id: string; [field: string]: unknown };

/** Fields that are merged as one value, because they are only valid together. */
export type FieldGroup = {
  /** Its first field. */
  name: string;
  fields: string[];
  /** The fields in which a difference is worth a question. The others are settled without one. */
  asked: string[];
  /** Two phones can hold one version under different values, as with a category's id or a file's name. */
  phoneSpecific: boolean;
};

export type MergeRules = {
  list: string;
  /** The field by which two phones know a record to be the same. */
  key: string;
  groups: FieldGroup[];
  /** The fields that stay each phone's own, with the values that they have in a file. */
  own: Record<string, unknown>;
  /** The fields that hold ids of the trip's other records. */
  links: { field: string; to: string; idsIn(record: MergedRecord): string[] }[];
  /** A deleted record returns while another links to it. Otherwise that link is cleared. */
  keptWhileLinked: boolean;
  /** Returns new values for the records that two phones' edits have left out of order. */
  reorder?(records: MergedRecord[]): MergedRecord[];
};

export const valuesOf = (record: object, fields: string[]): string =>
  JSON.stringify(fields.map((field) => (record as MergedRecord)[field]));

export function changedGroups({ groups }: MergeRules, before: object, after: object): FieldGroup[] {
  return groups.filter(({ fields }) => valuesOf(before, fields) !== valuesOf(after, fields));
}
