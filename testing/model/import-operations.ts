import { importPlans } from '@/db';
import { itemFields } from '@/testing/storage';

import { label, onRecord, someDay, type Operation } from './choices';

export const IMPORT_OPERATIONS: Record<string, Operation> = {
  /** One reissued ticket and one new one. The new one has no time, so it goes last in its day. */
  importPlans: onRecord('items', (world, dice, trip, item) => {
    Object.assign(item, { note: label(world, 'Note'), calendarUid: label(world, 'Ticket') });
    const ticket = {
      ...itemFields({ title: label(world, 'Item'), dayDate: someDay(dice) }),
      calendarUid: label(world, 'Ticket'),
    };
    trip.items.push({ ...ticket, done: false });
    return ({ repository }, idOf) => {
      const tripId = idOf(trip.title)!;
      const updated = [{ ...item, id: idOf(tripId + item.title)! }];
      return repository.write(
        importPlans,
        tripId,
        { added: [ticket], updated, widenTo: null },
        async () => undefined,
      );
    };
  }),
};
