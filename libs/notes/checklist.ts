// Notes are one plain text. A checklist is only a way of reading it, as in Markdown.
import { splitLinks } from '@/libs/links/split-links';

/** A run of ordinary lines, or one checkbox. `line` is where it starts, counted from 0. */
export type NoteBlock = { line: number; text: string; box?: { ticked: boolean; depth: number } };

// Keyboards turn a hyphen into a dash, and "[x](…)" is a link.
const BOX = /^([ \t]*)([-*+–—•][ \u00a0]?\[)([ \u00a0xX]?)\](?!\()[ \u00a0]?/;

export const isBox = (line: string): boolean => BOX.test(line);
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
  return notes.split('\n').some(isBox) || hasLinks(notes);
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
