import * as z from 'zod/mini';

import {
  amountShape,
  currencyRule,
  dayRule,
  idRule,
  minorUnitsRule,
  ofTripShape,
  rule,
  textRule,
} from './fields';

const cashShape = {
  kind: z.enum(['withdrawal', 'brought', 'exchange', 'correction']),
  date: dayRule,
  gotMinor: z.nullable(minorUnitsRule),
  gotCurrency: z.nullable(currencyRule),
  gaveMinor: z.nullable(minorUnitsRule),
  gaveCurrency: z.nullable(currencyRule),
  description: textRule('description'),
};
export type CashMove = z.infer<z.ZodMiniObject<typeof cashShape>>;

/** An exchange has two currencies, a correction adds or removes, and the others only add. */
function sidesFitKind({ kind, gotMinor, gotCurrency, gaveMinor, gaveCurrency }: CashMove): boolean {
  const [got, gave] = [gotMinor !== null, gaveMinor !== null];
  if (got !== (gotCurrency !== null) || gave !== (gaveCurrency !== null)) return false;
  if (kind === 'exchange') return got && gave && gotCurrency !== gaveCurrency;
  return kind === 'correction' ? got !== gave : got && !gave;
}

const sidesRule = rule<CashMove>((move) => !sidesFitKind(move) && 'sides-mismatch', 'kind');

export const cashEntryRules = z
  .object({
    ...cashShape,
    fee: z.nullable(z.object({ ...amountShape, description: textRule('description') })),
  })
  .check(sidesRule);
export type CashFields = z.infer<typeof cashEntryRules>;

export const cashEntryRecord = z.object({
  ...ofTripShape,
  ...cashShape,
  /** The expense that is its fee. */
  feeId: z.nullable(idRule),
});
export type CashEntry = z.infer<typeof cashEntryRecord>;

export type ListedCashEntry = CashEntry & CashFields;
