// Turns lines of the notes into checkboxes.
import { hasLinks, isBox } from './checklist';

export type Selection = { start: number; end: number };
/** Lines `first` to `last`, counted from 0. */
type Lines = { first: number; last: number };

// The marks that other apps export: "• Hat", "2) Socks", "[x] Charger", "☑ Passport".
const LIST_MARK =
  /^([ \t]*)([-*+–—]\s+|[•◦▪·]\s*|\d{1,3}[.)]\s+)?(\[[ xX✓✔]?\](?!\()\s*|[☐☑☒✅✓✔⬜]\ufe0f?\s*)?/;
const BARE_BOX = /^\s*[[☐☑☒✅✓✔⬜]/;
const TICK = /[xX☑☒✅✓✔]/;
const HEADING = /^#+ |[:：]\s*$|^\*\*.+\*\*\s*$/;
const CAPITALS = /^\p{Lu}[\p{Lu} &]{3,}$/u;
const EMPTY_BOX = '- [ ] ';
const LONGEST_ITEM = 60;

const hasText = (line = ''): boolean => line.trim() !== '';
const isMarked = (line = ''): boolean => isBox(line) || hasText(LIST_MARK.exec(line)?.[0]);

function isHeading(lines: string[], index: number): boolean {
  const [before, line = '', after] = [lines[index - 1], lines[index], lines[index + 1]];
  if (isMarked(line)) return false;
  if (HEADING.test(line)) return true;
  const opensList = !hasText(before) && hasText(after);
  const opensBullets = isMarked(after) && !isBox(after ?? '') && !BARE_BOX.test(after ?? '');
  return opensList && (opensBullets || (CAPITALS.test(line) && !CAPITALS.test(after ?? '')));
}

function paragraphsOf(lines: string[]): Lines[] {
  const paragraphs: Lines[] = [];
  lines.forEach((line, index) => {
    if (!hasText(line)) return;
    const open = paragraphs.at(-1);
    if (open?.last === index - 1) open.last = index;
    else paragraphs.push({ first: index, last: index });
  });
  return paragraphs;
}

/** The cursor's paragraph and, if it is a section of a list with headings, the other sections. */
function listAround(lines: string[], cursorLine: number): Lines {
  const paragraphs = paragraphsOf(lines);
  // Pasted lines often end with a line break, which leaves the cursor under them.
  const own = paragraphs.findIndex(
    ({ first, last }) => first <= cursorLine && cursorLine <= last + 1,
  );

  function isSection(at: number): boolean {
    const [above, paragraph] = [paragraphs[at - 1], paragraphs[at]];
    if (!paragraph) return false;
    const isProse = lines
      .slice(paragraph.first, paragraph.last + 1)
      .some((line) => line.length > LONGEST_ITEM || hasLinks(line));
    const underHeading = above !== undefined && isHeading(lines, above.last);
    return (at === own || !isProse) && (underHeading || isHeading(lines, paragraph.first));
  }

  let [top, bottom] = [own, own];
  while (isSection(own) && isSection(top - 1)) top -= 1;
  while (isSection(own) && isSection(bottom + 1)) bottom += 1;
  return {
    first: paragraphs[top]?.first ?? cursorLine,
    last: Math.max(cursorLine, paragraphs[bottom]?.last ?? 0),
  };
}

function withBox(line: string): string {
  return line.replace(LIST_MARK, (_, indent: string, _bullet, box = '') =>
    TICK.test(box) ? `${indent}- [x] ` : indent + EMPTY_BOX,
  );
}

/**
 * Gives a box to each selected line or, with only a cursor, to each line of the list around it.
 * Headings stay headings. With no line to change, it starts a box. `cursor` is the end of the list.
 */
export function makeChecklist(
  notes: string,
  { start, end }: Selection,
): { notes: string; cursor: number } {
  const lines = notes.split('\n');
  const lineAt = (offset: number): number => notes.slice(0, offset).split('\n').length - 1;
  const { first, last } =
    start === end
      ? listAround(lines, lineAt(start))
      : { first: lineAt(start), last: lineAt(end - 1) };
  const chosen = lines.slice(first, last + 1);
  const listed = chosen.map((line, index) => {
    const staysHeading = chosen.length > 1 && isHeading(lines, first + index);
    return staysHeading || isBox(line) || !hasText(line) ? line : withBox(line);
  });
  if (listed.every((line, index) => line === chosen[index])) {
    if (!hasText(lines[last])) listed.pop();
    listed.push(EMPTY_BOX);
  }
  const upToEnd = [...lines.slice(0, first), ...listed].join('\n');
  return { notes: [upToEnd, ...lines.slice(last + 1)].join('\n'), cursor: upToEnd.length };
}
