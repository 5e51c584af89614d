import * as z from 'zod/mini';

import { idRule, ofTripShape, rule, storedNameRule } from './fields';

export const attachmentRecord = z
  .object({
    ...ofTripShape,
    itemId: z.nullable(idRule),
    expenseId: z.nullable(idRule),
    name: storedNameRule('attachmentName'),
    type: z.enum(['image', 'pdf', 'pass']),
    /** A stored file's name, never its path. */
    file: z.string().check(z.regex(/^[\w-]{1,64}\.(jpg|png|pdf|pkpass)$/)),
  })
  .check(rule(({ itemId, expenseId }) => itemId && expenseId && 'two-owners', 'expenseId'));
export type Attachment = z.infer<typeof attachmentRecord>;

/** A stored file that has no record yet. */
export type NewAttachment = Pick<Attachment, 'name' | 'type' | 'file'>;

/** A plan or an expense, or with neither the trip itself. */
export type AttachmentOwner = { tripId: string; itemId?: string | null; expenseId?: string | null };
