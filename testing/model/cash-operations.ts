import { addCashEntries, deleteCashEntry, moveBudgets, settleCount, updateCashEntry } from '@/db';
import type { Day } from '@/libs/days/days';
import { money } from '@/libs/money/money';
import type { CashFields, CashMove } from '@/libs/records';
import { DEFAULT_CATEGORIES } from '@/libs/records/category';

import { expectedOnHand } from './cash-view';
import {
  daysFrom,
  deleteUndoably,
  label,
  later,
  onTrip,
  refused,
  remove,
  someAmount,
  someDay,
  type Operation,
  type Write,
} from './choices';
import type { Dice } from './dice';
import { freeRoomIn } from './money-operations';
import type { ModelTrip, World } from './world';

type ModelExpense = ModelTrip['expenses'][number];

function someEntry(world: World, dice: Dice): CashFields {
  const [got, gave] = [someAmount(dice), someAmount(dice)];
  const isExchange = got.currency !== gave.currency && dice.below(2) === 0;
  return {
    kind: isExchange ? 'exchange' : 'withdrawal',
    date: someDay(dice)!,
    description: label(world, 'Cash'),
    gotMinor: got.amountMinor,
    gotCurrency: got.currency,
    gaveMinor: isExchange ? gave.amountMinor : null,
    gaveCurrency: isExchange ? gave.currency : null,
    fee: dice.below(2) ? { ...someAmount(dice), description: label(world, 'Fee') } : null,
  };
}

/** It goes in Other. The model changes a category's icon when it renames it, so the name is enough. */
function addOwnExpense(world: World, trip: ModelTrip, fields: Partial<ModelExpense>): void {
  const { categories } = world.records;
  const other = categories.find(({ name }) => name === DEFAULT_CATEGORIES.at(-1)!.name);
  const category = (other ?? categories.at(-1))!.name;
  const plain = { refundedMinor: 0, lastDay: null, item: null, category };
  trip.expenses.push({ ...plain, ...fields } as ModelExpense);
}

function note(
  world: World,
  trip: ModelTrip,
  { fee, ...move }: CashFields,
  enteredOn: Day | null,
): void {
  (trip.cash ??= []).push(move);
  if (fee)
    addOwnExpense(world, trip, { ...fee, date: move.date, enteredOn, feeOf: move.description });
}

/** Corrections have no description to find them by, so they are left alone. */
const onEntry =
  (operation: Operation<[ModelTrip, CashMove, ModelExpense | undefined]>): Operation =>
  (world, dice) => {
    const named = ({ cash = [] }: ModelTrip) => cash.filter(({ description }) => description);
    const trip = dice.pick(world.records.trips.filter((each) => named(each).length > 0));
    const entry = trip && dice.pick(named(trip));
    const fee = trip?.expenses.find(({ feeOf }) => feeOf === entry?.description);
    return entry && operation(world, dice, trip, entry, fee);
  };

export const CASH_OPERATIONS: Record<string, Operation> = {
  addCashEntries: onTrip((world, dice, trip) => {
    const entries = Array.from({ length: 1 + dice.below(3) }, () => someEntry(world, dice));
    const today = someDay(dice);
    for (const entry of entries) note(world, trip, entry, today);
    return ({ repository }, idOf) =>
      repository.write(addCashEntries, idOf(trip.title)!, entries, today);
  }),

  updateCashEntry: onEntry((world, dice, trip, entry, old) => {
    const { description, date } = entry;
    const fields = { ...someEntry(world, dice), description };
    const { fee, ...move } = fields;
    Object.assign(entry, move);
    if (old && fee) {
      const days = move.date === date ? 0 : daysFrom(old.date, move.date);
      const { amountMinor, currency } = fee;
      Object.assign(old, {
        amountMinor,
        currency,
        refundedMinor: currency === old.currency ? Math.min(old.refundedMinor, amountMinor) : 0,
        date: later(old.date, days),
        lastDay: later(old.lastDay, days),
        shares: old.shares?.map((share) => ({ ...share, amountMinor: null })) ?? null,
      });
    } else if (old) {
      remove(trip.expenses, old);
    } else if (fee) {
      addOwnExpense(world, trip, { ...fee, date: move.date, feeOf: description });
    }
    return ({ repository }, idOf) =>
      repository.write(updateCashEntry, idOf(idOf(trip.title) + description)!, fields);
  }),

  deleteCashEntry: onEntry((world, dice, trip, entry, fee) => {
    remove(trip.cash!, entry);
    if (fee) remove(trip.expenses, fee);
    return (storage, idOf) =>
      deleteUndoably(storage, deleteCashEntry, idOf(idOf(trip.title) + entry.description)!);
  }),

  moveBudgets: onTrip((world, dice, trip) => {
    const [from, got] = [dice.pick(trip.lines), someAmount(dice)];
    if (!from || from.currency === got.currency) return undefined;
    const gaveMinor = dice.pick([1, from.amountMinor, from.amountMinor + 1])!;
    const sides = {
      gaveMinor,
      gaveCurrency: from.currency,
      gotMinor: got.amountMinor,
      gotCurrency: got.currency,
    };
    const write: Write = ({ repository }, idOf) =>
      repository.write(moveBudgets, idOf(trip.title)!, sides);
    if (gaveMinor > from.amountMinor) return refused('missing', write);
    from.amountMinor -= gaveMinor;
    if (from.amountMinor === 0) remove(trip.lines, from);
    const to = trip.lines.find(({ currency }) => currency === got.currency);
    if (to) to.amountMinor += got.amountMinor;
    else trip.lines.push(got);
    return write;
  }),

  settleCount: onTrip((world, dice, trip) => {
    const [currency, held] = dice.pick(Object.entries(expectedOnHand(trip))) ?? [];
    if (!currency || held === undefined) return undefined;
    const counted = dice.pick([0, Math.abs(held) + 5])!;
    if (counted === held) return undefined;
    const date = someDay(dice)!;
    const spentOn = dice.below(2) ? label(world, 'Count') : null;
    const write: Write = ({ repository }, idOf) =>
      repository.write(settleCount, idOf(trip.title)!, {
        counted: money(counted, currency),
        today: date,
        spentOn,
      });
    const amountMinor = Math.abs(counted - held);
    if (counted < held && spentOn) {
      if (freeRoomIn(world, trip) < 1) return refused('needs-premium', write);
      addOwnExpense(world, trip, {
        amountMinor,
        currency,
        date,
        enteredOn: date,
        description: spentOn,
        paidInCash: true,
      });
    } else {
      const none = { gotMinor: null, gotCurrency: null, gaveMinor: null, gaveCurrency: null };
      const side =
        counted < held
          ? { gaveMinor: amountMinor, gaveCurrency: currency }
          : { gotMinor: amountMinor, gotCurrency: currency };
      trip.cash!.push({ ...none, ...side, kind: 'correction', date, description: '' });
    }
    return write;
  }),
};
