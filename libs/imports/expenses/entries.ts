// What a file's rows were read as. Every row gives at least one entry, whether it is spending or not.
import type { Day } from '@/libs/days/days';
import type { StoredAmount } from '@/libs/money/money';

import type { Direction } from './amounts';
import type { Movement } from './row-kinds';

/** Why an entry cannot be used until it is corrected. */
export type Defect =
  | 'no-amount'
  | 'bad-amount'
  | 'too-large'
  | 'no-date'
  | 'bad-date'
  | 'bad-currency'
  | 'several-currencies'
  | 'bad-refund'
  | 'extra-cells';

/** A `credit` is a refund if it answers a purchase, and income if it does not. */
export type EntryKind = 'spending' | 'refund' | 'credit' | Movement | 'total' | 'zero';

export type Entry = {
  /** Made from its place in the file, so it stays the same when the file is read another way. */
  id: string;
  row: number;
  /** The row as it is written. */
  cells: string[];
  kind: EntryKind;
  defect: Defect | null;
  /** The file leaves open whether it is spending, so the preview asks. */
  doubtful: boolean;
  direction: Direction;
  /** It is the fee of its row. The fee of a withdrawal has that entry's `row`. */
  isFee: boolean;
  date: Day | null;
  /** In the currency that was paid. Of a withdrawal or an exchange, this is the money received. */
  amount: StoredAmount | null;
  /** What the account was charged for it, where that is in another currency. */
  billed: StoredAmount | null;
  /** What each person is owed for it, or owes if negative, in a file with a column for each. */
  shares: { person: string; amountMinor: number }[];
  refundedMinor: number;
  description: string;
  /** The row's second description, which an earlier import may have taken. */
  details: string;
  category: string;
  lastDay: Day | null;
  plan: { title: string; day: Day | null } | null;
  shortened: boolean;
};
