// Notes over their limit are kept as a draft. These rules keep a draft small, and quick to type in.
import { codePoints, MAX_LENGTH, textLength } from '@/libs/text/text';

export const MAX_NOTES_DRAFT = 50_000;

/** Text may always be shortened: format 1 kept drafts of any length. */
export function outgrowsDraft(before: string, after: string): boolean {
  return (
    after.length > Math.max(before.length, MAX_NOTES_DRAFT) && codePoints(after) > MAX_NOTES_DRAFT
  );
}

/** A text box lays all of its text out again at every key, so an oversized draft is typed in by parts. */
export function splitForTyping(notes: string): string[] {
  if (!outgrowsDraft('', notes)) return [notes];
  const parts: string[] = [];
  for (let start = 0; start < notes.length;) {
    let end = start + MAX_LENGTH.notes;
    if (/[\udc00-\udfff]/.test(notes.charAt(end))) end += 1;
    parts.push(notes.slice(start, end));
    start = end;
  }
  return parts;
}

/** Appears only near the limit. */
export function notesCounter(notes: string): string | undefined {
  const near = 0.9 * MAX_LENGTH.notes;
  const length = notes.length < near ? 0 : textLength(notes, 'notes');
  return length < near ? undefined : `${length} / ${MAX_LENGTH.notes}`;
}
