import { MAX_LENGTH, textLength } from '@/libs/text/text';

/** Appears only near the limit. */
export function notesCounter(text: string): string | undefined {
  const length = textLength(text);
  return length < 0.9 * MAX_LENGTH.notes ? undefined : `${length} / ${MAX_LENGTH.notes}`;
}
