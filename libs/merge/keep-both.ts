// Joins two phones' versions of a note.
import { noteBlocks, toggleBox } from '@/libs/notes/checklist';
import { codePoints, MAX_LENGTH } from '@/libs/text/text';

import type { Conflict } from './merge-trip';

const NOTE_LIMITS: Record<string, number> = {
  'trips.notes': MAX_LENGTH.notes,
  'items.note': MAX_LENGTH.itemNote,
};

/** A checklist line is the same line whether or not it is ticked. */
function readLine(line: string): { key: string; ticked: boolean } {
  const [block] = noteBlocks(line);
  return block?.box
    ? { key: `box ${block.text}`, ticked: block.box.ticked }
    : { key: `text ${line.trim()}`, ticked: false };
}

/** Every line of both, in order. A line that both have comes once, ticked if either has ticked it. */
export function joinNotes(mine: string, theirs: string): string {
  const lines = mine
    .split('\n')
    .map((text) => ({ text, ...readLine(text), above: [] as string[] }));
  const unmatched = new Map<string, typeof lines>();
  for (const line of lines) {
    const alike = unmatched.get(line.key) ?? [];
    unmatched.set(line.key, alike);
    alike.push(line);
  }
  let onlyTheirs: string[] = [];
  for (const text of theirs.split('\n')) {
    const { key, ticked } = readLine(text);
    const match = unmatched.get(key)?.shift();
    if (!match) {
      onlyTheirs.push(text);
      continue;
    }
    if (ticked && !match.ticked) match.text = toggleBox(match.text, 0);
    [match.above, onlyTheirs] = [onlyTheirs, []];
  }
  return [...lines.flatMap(({ above, text }) => [...above, text]), ...onlyTheirs].join('\n');
}

/** Null unless the conflict is between two notes that fit in one. */
export function bothNotes({ list, fields: [field = ''], mine, theirs }: Conflict): string | null {
  const limit = NOTE_LIMITS[`${list}.${field}`];
  if (!limit || !mine?.[field] || !theirs?.[field]) return null;
  const joined = joinNotes(String(mine[field]), String(theirs[field]));
  return codePoints(joined) <= limit ? joined : null;
}

/** The lines of `text` that `other` does not have, or has with another tick. */
export function differingLines(text: string, other: string): string {
  const shared = new Set(other.split('\n'));
  return text
    .split('\n')
    .filter((line) => !shared.has(line))
    .join('\n')
    .trim();
}
