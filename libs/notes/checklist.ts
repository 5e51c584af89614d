// Notes are one plain text. A checklist is only a way of reading it, as in Markdown.
import { splitLinks } from '@/libs/links/split-links';

/** A run of ordinary lines, or one checkbox. `line` is where it starts, counted from 0. */
export type NoteBlock = { line: number; text: string; box?: { ticked: boolean; depth: number } };
export type Selection = { start: number; end: number };

// Keyboards turn a hyphen into a dash, and "[x](…)" is a link.
const BOX = /^([ \t]*)([-*+–—•][ \u00a0]?\[)([ \u00a0xX]?)\](?!\()[ \u00a0]?/;
const BULLET = /^([ \t]*)(?:[-*+–—]\s+|[•◦▪·☐]\s*|\d{1,3}[.)]\s+)?/;
const HEADING = /^#+ |:\s*$/;
const EMPTY_BOX = '- [ ] ';

const isTicked = (mark = ''): boolean => mark.toLowerCase() === 'x';

export function noteBlocks(notes: string): NoteBlock[] {
  const blocks: NoteBlock[] = [];
  notes.split('\n').forEach((text, line) => {
    const [box, indent = '', , mark] = BOX.exec(text) ?? [];
    const last = blocks.at(-1);
    if (box) {
      const depth = Math.floor(indent.replace(/\t/g, '  ').length / 2);
      blocks.push({
        line,
        text: text.slice(box.length).trim(),
        box: { ticked: isTicked(mark), depth },
      });
    } else if (last && !last.box) {
      last.text += `\n${text}`;
    } else {
      blocks.push({ line, text });
    }
  });
  return blocks;
}

export function hasLinks(text: string): boolean {
  return splitLinks(text).some(({ href }) => href);
}

/** Notes with nothing to tick or open are only ever shown for typing. */
export function hasTappableParts(notes: string): boolean {
  return notes.split('\n').some((line) => BOX.test(line)) || hasLinks(notes);
}

export function countTicks(blocks: NoteBlock[]): { ticked: number; total: number } {
  const boxes = blocks.flatMap(({ box }) => box ?? []);
  return { ticked: boxes.filter(({ ticked }) => ticked).length, total: boxes.length };
}

function withMark(line: string, markFor: (mark: string) => string): string {
  return line.replace(BOX, (box, indent: string, opening: string, mark: string) => {
    const start = indent + opening;
    return start + markFor(mark) + box.slice(start.length + mark.length);
  });
}

/** Ticks or unticks the box on a line, and changes nothing else. */
export function toggleBox(notes: string, line: number): string {
  return notes
    .split('\n')
    .map((text, index) =>
      index === line ? withMark(text, (mark) => (isTicked(mark) ? ' ' : 'x')) : text,
    )
    .join('\n');
}

export function untickAll(notes: string): string {
  return notes
    .split('\n')
    .map((text) => withMark(text, (mark) => (isTicked(mark) ? ' ' : mark)))
    .join('\n');
}

/**
 * Gives a box to each selected line or, with only a cursor, to each line of its paragraph. A heading
 * that opens them stays one. With no line to change, it starts a box. `cursor` is the end of the list.
 */
export function makeChecklist(
  notes: string,
  { start, end }: Selection,
): { notes: string; cursor: number } {
  const lines = notes.split('\n');
  const lineAt = (offset: number): number => notes.slice(0, offset).split('\n').length - 1;
  const hasText = (index: number): boolean => Boolean(lines[index]?.trim());
  let first = lineAt(start);
  let last = lineAt(Math.max(start, end - 1));
  if (start === end) {
    // Pasted lines often end with a line break, which leaves the cursor under them.
    while (hasText(first - 1)) first -= 1;
    while (hasText(last) && hasText(last + 1)) last += 1;
  }
  const chosen = lines.slice(first, last + 1);
  const listed = chosen.map((text, index) => {
    const heading = index === 0 && chosen.length > 1 && HEADING.test(text);
    return heading || BOX.test(text) || !text.trim()
      ? text
      : text.replace(BULLET, `$1${EMPTY_BOX}`);
  });
  if (listed.every((text, index) => text === chosen[index])) {
    if (!hasText(last)) listed.pop();
    listed.push(EMPTY_BOX);
  }
  const upToEnd = [...lines.slice(0, first), ...listed].join('\n');
  return { notes: [upToEnd, ...lines.slice(last + 1)].join('\n'), cursor: upToEnd.length };
}
