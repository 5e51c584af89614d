// What a file's rows were read as. Every row gives at least one entry, whether it is spending or not.
import type { Day } from '@/libs/days/days';
import type { StoredAmount } from '@/libs/money/money';
import type { CashMove } from '@/libs/records';

import type { Direction } from './amounts';
import type { Movement } from './row-kinds';
import type { Split, Transfer } from './splits';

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

/** A `shortfall` is a correction that takes cash away. */
export type CashKind = CashMove['kind'] | 'shortfall';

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
  /** It comes from its row's fee column, and `details` is that row's description. */
  isFee: boolean;
  /** The id of the entry that it is the fee of. */
  feeOf: string | null;
  /** Set if it changes the cash in the traveller's pocket. */
  cash: CashKind | null;
  paidInCash: boolean;
  date: Day | null;
  /** In the currency that was paid. Of a withdrawal or an exchange, this is the money received. */
  amount: StoredAmount | null;
  /** What the account was charged for it, where that is in another currency. */
  billed: StoredAmount | null;
  split: Split | null;
  /** Set for a payment from one named person to another. */
  transfer: Transfer | null;
  refundedMinor: number;
  description: string;
  /** The row's second description, which an earlier import may have taken. */
  details: string;
  category: string;
  lastDay: Day | null;
  plan: { title: string; day: Day | null } | null;
  shortened: boolean;
};

export type Usable = Entry & { date: Day; amount: StoredAmount };

export const isUsable = (entry: Entry): entry is Usable =>
  entry.date !== null && entry.amount !== null && entry.defect === null;
