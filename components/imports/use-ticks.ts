import { useState } from 'react';

export type Ticks = {
  /** One for each row. */
  ticked: boolean[];
  toggle(index: number): void;
  setAll(ticked: boolean): void;
};

type Changes = { source: unknown; byRow: Record<number, boolean> };

/**
 * Each row is ticked as `suggested` until the traveller says otherwise. Their changes are forgotten
 * when `source` changes, as its rows are then others.
 */
export function useTicks(suggested: boolean[], source?: unknown): Ticks {
  const [changes, setChanges] = useState<Changes>({ source, byRow: {} });
  const byRow = changes.source === source ? changes.byRow : {};
  const ticked = suggested.map((each, index) => byRow[index] ?? each);
  return {
    ticked,
    toggle: (index) => setChanges({ source, byRow: { ...byRow, [index]: !ticked[index] } }),
    setAll: (value) => setChanges({ source, byRow: { ...suggested.map(() => value) } }),
  };
}
