import * as z from 'zod/mini';

import { itemChecks, itemShape, type ItemFields } from '@/libs/records/item';

import { typedTime } from './typed-time';

export type ItemForm = Record<Exclude<keyof ItemFields, 'endDay'>, string> &
  Pick<ItemFields, 'endDay'>;

export function itemForm(uses24Hours: boolean): z.ZodMiniType<ItemFields, ItemForm> {
  const time = typedTime(uses24Hours);
  return z
    .object({ ...itemShape, startTime: time, endTime: time })
    .check(...itemChecks) as z.ZodMiniType<ItemFields, ItemForm>;
}
