import { importExpenses, importPlans } from '@/db';
import { itemFields } from '@/testing/storage';

import { label, onRecord, refused, someDay, type Operation } from './choices';
import { freeRoomIn } from './money-operations';

export const IMPORT_OPERATIONS: Record<string, Operation> = {
  /** One new expense, and the whole refund of one that the trip has. */
  importExpenses: onRecord('expenses', (world, dice, trip, expense) => {
    const added = {
      amountMinor: 1 + dice.below(5000),
      currency: 'EUR',
      refundedMinor: 0,
      date: trip.startDate,
      lastDay: null,
      description: label(world, 'Expense'),
      category: dice.pick(world.records.categories)!.name,
      paidInCash: false,
    };
    const { description, amountMinor } = expense;
    const write: ReturnType<Operation> = ({ repository }, idOf) => {
      const tripId = idOf(trip.title)!;
      const changes = {
        expenses: [{ ...added, plan: null, sharing: null }],
        refunds: [{ id: idOf(tripId + description)!, refundedMinor: amountMinor }],
        cash: [],
        payments: [],
        sharings: [],
      };
      return repository.write(importExpenses, tripId, changes, async () => undefined);
    };
    if (freeRoomIn(world, trip) < 1) return refused('needs-premium', write);
    expense.refundedMinor = amountMinor;
    trip.expenses.push({ ...added, item: null, enteredOn: null, paidBy: null, shares: null });
    return write;
  }),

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
