import * as z from 'zod/mini';

import { amountShape, dayRule, idRule, ofTripShape, rule, storedNameRule } from './fields';

export const companionRecord = z.object({
  ...ofTripShape,
  name: storedNameRule('companionName'),
  /** This phone's traveller. */
  isMe: z.boolean(),
});
export type Companion = z.infer<typeof companionRecord>;

export const paymentRecord = z
  .object({ ...ofTripShape, ...amountShape, fromId: idRule, toId: idRule, date: dayRule })
  .check(rule(({ fromId, toId }) => fromId === toId && 'same-person', 'toId'));
export type Payment = z.infer<typeof paymentRecord>;
