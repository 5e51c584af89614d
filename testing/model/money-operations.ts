import {
  addBudgetLine,
  addCategory,
  addExpense,
  addExpenses,
  deleteBudgetLine,
  deleteCategory,
  deleteExpense,
  updateBudgetLine,
  updateCategory,
  updateExpense,
} from '@/db';
import type { ExpenseFields } from '@/libs/records';

import {
  deleteUndoably,
  label,
  later,
  onRecord,
  onTrip,
  refused,
  remove,
  someAmount,
  someDay,
  type Operation,
  type Write,
} from './choices';
import type { Dice } from './dice';
import { itemId } from './item-operations';
import type { IdFinder, ModelTrip, World } from './world';

const FREE_EXPENSES = 20;

/** Fees do not count. */
export const freeRoomIn = (world: World, trip: ModelTrip): number =>
  world.premium ? Infinity : FREE_EXPENSES - trip.expenses.filter(({ feeOf }) => !feeOf).length;

const allExpenses = (world: World) => world.records.trips.flatMap((trip) => trip.expenses);
/** Keeping both copies of a trip repeats its expenses, so one is found by its trip too. */
const idInTrip = (idOf: IdFinder, trip: ModelTrip, text: string) => idOf(idOf(trip.title) + text)!;

/** Returns the model's expense, and a function that builds its fields from stored ids. */
function someExpense(world: World, dice: Dice, trip: ModelTrip) {
  const [amount, date] = [someAmount(dice), someDay(dice)];
  const plain = {
    ...amount,
    refundedMinor: dice.pick([0, 0, dice.below(amount.amountMinor), amount.amountMinor])!,
    date,
    lastDay: dice.pick([null, null, later(date, 2)]) ?? null,
    description: label(world, 'Expense'),
    paidInCash: dice.below(2) === 0,
    paidBy: null,
    shares: null,
  };
  const category = dice.pick(world.records.categories)!.name;
  const item = dice.pick([null, ...trip.items])?.title ?? null;
  return [
    { ...plain, category, item },
    (idOf: IdFinder): ExpenseFields => ({
      ...plain,
      categoryId: idOf(category)!,
      itemId: item && itemId(idOf, trip, item),
    }),
  ] as const;
}

export const MONEY_OPERATIONS: Record<string, Operation> = {
  addBudgetLine: onTrip((world, dice, trip) => {
    const amount = someAmount(dice);
    const write: Write = ({ repository }, idOf) =>
      repository.write(addBudgetLine, idOf(trip.title)!, amount);
    if (trip.lines.some((line) => line.currency === amount.currency)) {
      return refused('invalid', write);
    }
    trip.lines.push(amount);
    return write;
  }),

  updateBudgetLine: onRecord('lines', (world, dice, trip, line) => {
    const { currency } = line;
    const amount = someAmount(dice);
    const write: Write = ({ repository }, idOf) =>
      repository.write(updateBudgetLine, idInTrip(idOf, trip, currency), amount);
    if (trip.lines.some((other) => other !== line && other.currency === amount.currency)) {
      return refused('invalid', write);
    }
    Object.assign(line, amount);
    return write;
  }),

  deleteBudgetLine: onRecord('lines', (world, dice, trip, line) => {
    remove(trip.lines, line);
    return (storage, idOf) =>
      deleteUndoably(storage, deleteBudgetLine, idInTrip(idOf, trip, line.currency));
  }),

  addExpense: onTrip((world, dice, trip) => {
    const [expense, fields] = someExpense(world, dice, trip);
    const enteredOn = someDay(dice);
    const write: Write = ({ repository }, idOf) =>
      repository.write(addExpense, idOf(trip.title)!, fields(idOf), enteredOn);
    if (freeRoomIn(world, trip) < 1) {
      return refused('needs-premium', write);
    }
    trip.expenses.push({ ...expense, enteredOn });
    return write;
  }),

  addExpenses: onTrip((world, dice, trip) => {
    const added = Array.from({ length: 2 + dice.below(8) }, () => someExpense(world, dice, trip));
    const write: Write = ({ repository }, idOf) =>
      repository.write(
        addExpenses,
        idOf(trip.title)!,
        added.map(([, fields]) => fields(idOf)),
      );
    if (freeRoomIn(world, trip) < added.length) {
      return refused('needs-premium', write);
    }
    trip.expenses.push(...added.map(([expense]) => ({ ...expense, enteredOn: null })));
    return write;
  }),

  updateExpense: onRecord('expenses', (world, dice, trip, expense) => {
    const { description } = expense;
    const [next, fields] = someExpense(world, dice, trip);
    Object.assign(expense, next);
    return ({ repository }, idOf) =>
      repository.write(updateExpense, idInTrip(idOf, trip, description), fields(idOf));
  }),

  deleteExpense: onRecord('expenses', (world, dice, trip, expense) => {
    remove(trip.expenses, expense);
    return (storage, idOf) =>
      deleteUndoably(storage, deleteExpense, idInTrip(idOf, trip, expense.description));
  }),

  addCategory(world) {
    const fields = { name: label(world, 'Kind'), icon: 'gift' } as const;
    const { categories } = world.records;
    const uses = (colour: number) => categories.filter((each) => each.colour === colour).length;
    const [colour] = [0, 1, 2, 3, 4, 5, 6, 7].sort((a, b) => uses(a) - uses(b));
    categories.push({ ...fields, colour: colour! });
    return ({ repository }) => repository.write(addCategory, fields);
  },

  updateCategory(world, dice) {
    const category = dice.pick(world.records.categories)!;
    const { name } = category;
    const fields = { name: label(world, 'Kind'), icon: 'map' } as const;
    Object.assign(category, fields);
    for (const expense of allExpenses(world)) {
      if (expense.category === name) expense.category = fields.name;
    }
    return ({ repository }, idOf) => repository.write(updateCategory, idOf(name)!, fields);
  },

  deleteCategory(world, dice) {
    const { categories } = world.records;
    const category = dice.pick(categories)!;
    const replacement = dice.pick(categories.filter((each) => each !== category));
    const write: Write = (storage, idOf) =>
      deleteUndoably(storage, deleteCategory, idOf(category.name)!, idOf(replacement?.name ?? '')!);
    if (!replacement) return refused('invalid', write);
    remove(categories, category);
    for (const expense of allExpenses(world)) {
      if (expense.category === category.name) expense.category = replacement.name;
    }
    return write;
  },
};
