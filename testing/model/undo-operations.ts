// An undo puts the world back as it was before the delete, but for what was entered meanwhile,
// which comes after what returns. The delete and that entry are steps of their own, in `earlier`.
import { addItem } from '@/db';

import { CASH_OPERATIONS } from './cash-operations';
import { undoLastDelete, type Operation, type Step, type Write } from './choices';
import type { Dice } from './dice';
import { addPlan, ITEM_OPERATIONS } from './item-operations';
import { MONEY_OPERATIONS } from './money-operations';
import { TRIP_OPERATIONS } from './trip-operations';
import { copyOf, type ModelTrip, type World } from './world';

const OPERATIONS: Record<string, Operation> = {
  ...TRIP_OPERATIONS,
  ...ITEM_OPERATIONS,
  ...MONEY_OPERATIONS,
  ...CASH_OPERATIONS,
};

/** It goes into the very day that has lost a plan since `original`. */
function addUntimedItem(world: World, _dice: Dice, original: World): Write {
  const [was, now] = [original.records.trips, world.records.trips];
  const place = now.findIndex(({ items }, at) => items.length < was[at]!.items.length);
  const trip = now[place]!;
  const gone = was[place]!.items.find(({ title }, at) => title !== trip.items[at]?.title)!;
  const fields = addPlan(world, trip, {
    dayDate: gone.dayDate,
    startTime: null,
    endDay: null,
    endTime: null,
  });
  return ({ repository }, idOf) => repository.write(addItem, idOf(trip.title)!, fields);
}

function stepFrom(before: World, name: string, operation: Operation, dice: Dice): Step | undefined {
  const after = copyOf(before);
  const write = operation(after, dice);
  return write && !write.fault ? { name, write, after } : undefined;
}

/** `listsOf` returns the lists of a world that the delete takes from, and that `add` adds to. */
function undoOf<Entry>(
  deletion: string,
  add: Operation<[original: World]>,
  listsOf: (world: World) => Entry[][],
  clashes: (a: Entry, b: Entry) => boolean = () => false,
): Operation {
  return (world, dice) => {
    const deleted = stepFrom(world, deletion, OPERATIONS[deletion]!, dice);
    if (!deleted) return undefined;
    const added =
      dice.below(3) > 0 &&
      stepFrom(deleted.after, `entry after ${deletion}`, (next) => add(next, dice, world), dice);
    const undo: Write = (storage) => undoLastDelete(storage);
    if (!added) return Object.assign(undo, { earlier: [deleted] });

    const [was, now] = [listsOf(deleted.after), listsOf(added.after)];
    const place = now.findIndex((list, at) => list.length > was[at]!.length);
    const [list, entry] = [listsOf(world)[place]!, copyOf(now[place]!.at(-1)!)];
    const earlier = [deleted, added];
    if (list.some((each) => clashes(each, entry))) {
      Object.assign(world, copyOf(added.after));
      return Object.assign(undo, { earlier, fault: 'conflict' as const });
    }
    list.push(entry);
    world.labels = added.after.labels;
    if (!('' in added.after.drafts)) delete world.drafts[''];
    return Object.assign(undo, { earlier });
  };
}

const inEachTrip =
  <List extends 'items' | 'expenses' | 'lines'>(list: List) =>
  (world: World): ModelTrip[List][] =>
    world.records.trips.map((trip) => trip[list]);

export const UNDO_OPERATIONS: Record<string, Operation> = {
  undoDeleteTrip: undoOf('deleteTrip', OPERATIONS.createTrip!, ({ records }) => [records.trips]),
  undoDeleteItem: undoOf('deleteItem', addUntimedItem, inEachTrip('items')),
  undoDeleteExpense: undoOf('deleteExpense', OPERATIONS.addExpense!, inEachTrip('expenses')),
  undoDeleteCashEntry: undoOf('deleteCashEntry', OPERATIONS.addExpense!, inEachTrip('expenses')),
  undoDeleteBudgetLine: undoOf(
    'deleteBudgetLine',
    OPERATIONS.addBudgetLine!,
    inEachTrip('lines'),
    (a, b) => a.currency === b.currency,
  ),
  undoDeleteCategory: undoOf('deleteCategory', OPERATIONS.addCategory!, ({ records }) => [
    records.categories,
  ]),
};
