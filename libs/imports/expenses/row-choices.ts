// What a tap on a row's checkbox, or on Tick all, chooses.
import { isUsable, type Entry } from './entries';
import type { Line, RowChoice, RowChoices, Use } from './outcome';

export const isTicked = ({ fate }: Line): boolean =>
  ['added', 'updated', 'shared', 'refund', 'cash', 'payment'].includes(fate.is);

export function likelyUse({ direction, kind, cash, transfer }: Entry): Use {
  if (transfer) return 'payment';
  if (cash && cash !== 'exchange') return 'cash';
  if (kind === 'exchange') return kind;
  return direction === 'in' ? 'refund' : 'spending';
}

export function currentUse({ fate }: Line): Use {
  if (fate.is === 'left-out') return 'left-out';
  if ('move' in fate) return fate.move.kind === 'exchange' ? 'exchange' : 'cash';
  if ('payment' in fate) return 'payment';
  return 'of' in fate || fate.is === 'unmatched' ? 'refund' : 'spending';
}

const isTakenAsRead = ({ kind, cash, transfer }: Entry): boolean =>
  kind === 'spending' || kind === 'refund' || kind === 'credit' || Boolean(cash ?? transfer);

/** Null if the row needs a correction, or a purchase, before it can be taken in. */
export function toggled(line: Line, choice: RowChoice | undefined): RowChoice | null {
  const { entry, fate } = line;
  if (isTicked(line)) return choice?.again ? { again: false } : { use: 'left-out' };
  if (fate.is.endsWith('in-trip')) return { use: currentUse(line), again: true };
  if (!isUsable(entry) || fate.is !== 'left-out' || fate.cause === 'purchase-left-out') return null;
  const wasRefund =
    choice?.purchaseId !== undefined || (fate.cause === 'chosen' && entry.direction === 'in');
  if (wasRefund) return { use: 'refund' };
  if (choice?.given) return { use: 'exchange' };
  const use = likelyUse(entry);
  return use === 'refund' || (use === 'exchange' && !entry.billed) ? null : { use };
}

/** Ticking all brings back what was unticked, and not what the file marks as no spending. */
export function withAllTicked(ticked: boolean, lines: Line[], choices: RowChoices): RowChoices {
  const changed = { ...choices };
  for (const line of lines) {
    const { id } = line.entry;
    if (!ticked && isTicked(line)) changed[id] = { ...choices[id], use: 'left-out' };
    if (ticked && choices[id]?.use === 'left-out' && isTakenAsRead(line.entry))
      changed[id] = { ...choices[id], use: undefined };
  }
  return changed;
}
