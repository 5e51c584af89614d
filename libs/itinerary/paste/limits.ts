import type { PasteProblem } from '@/libs/records/problems/plan';
import { isBlank } from '@/libs/text/text';

import { rowsOf } from './tables';

/** Well above a real itinerary, and low enough that reading one never blocks the screen for long. */
export const PASTE_LIMITS = { characters: 500_000, lines: 1000, lineLength: 5000, columns: 50 };

/** Why a text is refused before it is read. A table's row is a line, and empty ones do not count. */
export function pasteProblem(text: string): PasteProblem | null {
  const { characters, lines, lineLength, columns } = PASTE_LIMITS;
  if (text.length > characters) return { code: 'paste-too-long', limit: characters };
  if (isBlank(text)) return { code: 'empty-paste' };
  let count = 0;
  for (const [index, cells] of rowsOf(text).entries()) {
    const filled = cells.filter((cell) => cell.trim() !== '').length;
    const line = index + 1;
    if (filled > columns) return { code: 'too-many-columns', line, limit: columns };
    if (cells.join(' ').length > lineLength)
      return { code: 'line-too-long', line, limit: lineLength };
    if (filled > 0) count += 1;
  }
  return count > lines ? { code: 'too-many-lines', count, limit: lines } : null;
}
