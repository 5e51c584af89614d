import * as z from 'zod/mini';

/** What a repair could not save of one table. */
const lossRule = z.object({
  lost: z.int(),
  /** Rows that are kept, but without some of their values. */
  incomplete: z.int(),
  /** Whether more may be missing than was counted: what was entered or changed since the spare. */
  uncertain: z.boolean(),
});
export type Loss = z.infer<typeof lossRule>;

export const repairReportRule = z.object({
  /** When the spare was made, if there was one. */
  spareAt: z.nullable(z.iso.datetime()),
  /** By table. One that is whole is left out. */
  losses: z.record(z.string(), lossRule),
});
export type RepairReport = z.infer<typeof repairReportRule>;
