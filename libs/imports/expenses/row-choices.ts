// What a tap on a row's checkbox, or on Tick all, chooses.
import type { Entry } from './entries';
import { isUsable, type Line, type RowChoice, type RowChoices, type Use } from './outcome';

export const isTicked = ({ fate }: Line): boolean =>
  fate.is === 'added' || fate.is === 'updated' || fate.is === 'refund';

export const likelyUse = ({ direction }: Entry): Use =>
  direction === 'in' ? 'refund' : 'spending';

export function currentUse({ fate }: Line): Use {
  if (fate.is === 'left-out') return 'left-out';
  return 'of' in fate || fate.is === 'unmatched' ? 'refund' : 'spending';
}

const isTakenAsRead = ({ kind }: Entry): boolean =>
  kind === 'spending' || kind === 'refund' || kind === 'credit';

/** Null if the row needs a correction, or a purchase, before it can be taken in. */
export function toggled(line: Line, choice: RowChoice | undefined): RowChoice | null {
  const { entry, fate } = line;
  if (isTicked(line)) return choice?.again ? { again: false } : { use: 'left-out' };
  if (fate.is === 'in-trip' || fate.is === 'refund-in-trip')
    return { use: currentUse(line), again: true };
  if (!isUsable(entry) || fate.is !== 'left-out' || fate.cause === 'purchase-left-out') return null;
  const wasRefund =
    choice?.purchaseId !== undefined || (fate.cause === 'chosen' && entry.direction === 'in');
  if (wasRefund) return { use: 'refund' };
  return entry.direction === 'in' ? null : { use: 'spending' };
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
