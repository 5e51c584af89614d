import * as z from 'zod/mini';

import { idRule, ofTripShape } from './fields';

// These become keys of plain objects, so none may be a name that every object has.
const keyRule = (pattern: RegExp): z.ZodMiniString<string> =>
  z.string().check(
    z.regex(pattern),
    z.refine((key) => !(key in Object.prototype)),
  );

/** The version of one record of a shared trip. It outlasts the record, and holds none of its text. */
export const stampRecord = z.object({
  ...ofTripShape,
  list: idRule,
  /** The record's id, or for a budget, its currency. */
  key: idRule,
  deleted: z.boolean(),
  versions: z.record(
    keyRule(/^(\*|\w{1,40})$/),
    z.record(keyRule(/^[\w-]{1,40}$/), z.int().check(z.positive(), z.lt(2 ** 40))),
  ),
});
export type Stamp = z.infer<typeof stampRecord>;
