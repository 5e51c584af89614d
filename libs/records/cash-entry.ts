import * as z from 'zod/mini';

import { currencyRule, dayRule, idRule, minorUnitsRule, ofTripShape, textRule } from './fields';

export const cashEntryRecord = z.object({
  ...ofTripShape,
  kind: z.enum(['withdrawal', 'brought', 'exchange', 'correction']),
  date: dayRule,
  gotMinor: z.nullable(minorUnitsRule),
  gotCurrency: z.nullable(currencyRule),
  gaveMinor: z.nullable(minorUnitsRule),
  gaveCurrency: z.nullable(currencyRule),
  /** The expense that is its fee. */
  feeId: z.nullable(idRule),
  description: textRule('description'),
});
export type CashEntry = z.infer<typeof cashEntryRecord>;
