import { sql } from 'drizzle-orm';

import { expense, item } from '@/db/schema';
import type { Transaction } from '@/db/session';
import type { Item } from '@/libs/records';

/** A cost that was spread over exactly its plan's days takes the plan's new days. */
export async function followPlans(
  tx: Transaction,
  tripId: string,
  before: Pick<Item, 'id' | 'dayDate' | 'endDay'>[],
): Promise<void> {
  const spans = before.flatMap(({ id, dayDate, endDay }) =>
    endDay ? [[id, dayDate, endDay]] : [],
  );
  if (spans.length === 0) return;
  await tx.run(sql`
    update ${expense} set date = ${item.dayDate}, last_day = ${item.endDay}
    from json_each(${JSON.stringify(spans)}) as was join ${item} on ${item.id} = was.value ->> 0
    where ${expense.tripId} = ${tripId} and ${expense.itemId} = ${item.id} and ${item.dayDate} is not null
      and ${expense.date} = was.value ->> 1 and ${expense.lastDay} = was.value ->> 2`);
}
