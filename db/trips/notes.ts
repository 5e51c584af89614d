import { and, eq, sql } from 'drizzle-orm';

import { outgrowsDraft } from '@/libs/notes/long-notes';
import { refused } from '@/libs/app-error';
import { checkLength, storable, tidyField } from '@/libs/text/text';

import { found, placeholder, prepared } from '@/db/helpers';
import { trip, tripDraft } from '@/db/schema';
import type { Transaction } from '@/db/session';

export type Notes = {
  /** As last typed, on whichever screen. */
  text: string;
  /** It was typed in the trip editor, which was then neither saved nor cancelled. */
  leftInEditor: boolean;
};

const inEditor = sql<string | null>`json_extract(${tripDraft.changes}, '$.notes')`;

export async function getNotes(tx: Transaction, id: string): Promise<Notes | null> {
  const [row] = await tx
    .select({ inEditor, saved: sql<string>`ifnull(${trip.notesDraft}, ${trip.notes})` })
    .from(trip)
    .leftJoin(tripDraft, eq(tripDraft.tripId, trip.id))
    .where(eq(trip.id, id));
  return row ? { text: row.inEditor ?? row.saved, leftInEditor: row.inEditor !== null } : null;
}

// These run at every key.
const setNotes = prepared((tx) =>
  tx
    .update(trip)
    .set({
      notes: sql`ifnull(${placeholder('notes')}, ${trip.notes})`,
      notesDraft: sql`${placeholder('draft')}`,
      updatedAt: sql`${placeholder('now')}`,
    })
    .where(eq(trip.id, placeholder('id')))
    .returning({ id: trip.id })
    .prepare(),
);
const clearInEditor = prepared((tx) =>
  tx
    .update(tripDraft)
    .set({ changes: sql`json_remove(${tripDraft.changes}, '$.notes')` })
    .where(and(eq(tripDraft.tripId, placeholder('id')), sql`${inEditor} is not null`))
    .prepare(),
);

/** Text over the limit is kept as the notes' draft, and the saved notes stay as they were. */
export async function saveNotes(tx: Transaction, id: string, text: string): Promise<void> {
  if (outgrowsDraft('', text) && outgrowsDraft((await getNotes(tx, id))?.text ?? '', text)) {
    throw refused('field-rule', 'notes');
  }
  const stored =
    checkLength('notes', text) === 'too-long'
      ? { notes: null, draft: storable(text) }
      : { notes: tidyField('notes', text), draft: null };
  found(await setNotes(tx).all({ ...stored, id, now: new Date().toISOString() }));
  // This text took over from the editor's, which must not come back in its place.
  await clearInEditor(tx).run({ id });
}
