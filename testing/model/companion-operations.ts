// The model's writes for companions, shares and payments.
import {
  addCompanion,
  addPayment,
  chooseMe,
  deletePayment,
  getExpense,
  listPayments,
  removeCompanion,
  shareEarlierExpenses,
  updateCompanion,
  updateExpense,
  updatePayment,
} from '@/db';
import type { PaymentFields, Sharing } from '@/libs/records';
import type { Storage } from '@/services/storage';

import {
  deleteUndoably,
  label,
  onTrip,
  refused,
  remove,
  someAmount,
  someDay,
  type Operation,
  type Step,
  type Write,
} from './choices';
import {
  latestFirst,
  renamedIn,
  renamedPayment,
  type ModelCompanion,
  type Rename,
} from './companion-view';
import type { Dice } from './dice';
import { copyOf, type IdFinder, type ModelTrip, type World } from './world';

function idsIn(trip: ModelTrip, idOf: IdFinder): Rename {
  return (text) => idOf(idOf(trip.title) + text)!;
}

function addSomeone(world: World, trip: ModelTrip): Write {
  const fields = { name: label(world, 'Friend'), isMe: !trip.companions?.length };
  (trip.companions ??= []).push({ ...fields });
  return ({ repository }, idOf) => repository.write(addCompanion, idOf(trip.title)!, fields);
}

function somePayment(dice: Dice, { companions = [] }: ModelTrip): PaymentFields {
  const from = dice.pick(companions)!;
  const to = dice.pick(companions.filter((each) => each !== from))!;
  const { amountMinor, currency } = someAmount(dice);
  return {
    amountMinor,
    currency: currency!,
    date: someDay(dice)!,
    fromId: from.name,
    toId: to.name,
  };
}

function addSomePayment(dice: Dice, trip: ModelTrip): Write {
  const payment = somePayment(dice, trip);
  (trip.payments ??= []).push({ ...payment });
  return ({ repository }, idOf) =>
    repository.write(addPayment, idOf(trip.title)!, renamedPayment(payment, idsIn(trip, idOf)));
}

/** A trip that has fewer than two companions, or lacks a payment that is needed, gets them first. */
function onCompanion(
  operation: Operation<[ModelTrip, ModelCompanion]>,
  { needsPayment = false } = {},
): Operation {
  return onTrip((world, dice, trip) => {
    const earlier: Step[] = [];
    const first = (name: string, write: Write) =>
      earlier.push({ name, write, after: copyOf(world) });
    while ((trip.companions ??= []).length < 2) first('addCompanion', addSomeone(world, trip));
    if (needsPayment && !trip.payments?.length) first('addPayment', addSomePayment(dice, trip));
    const write = operation(world, dice, trip, dice.pick(trip.companions)!);
    return write && Object.assign(write, { earlier });
  });
}

type PaymentId = (storage: Storage, idOf: IdFinder) => Promise<string>;

function onPayment(operation: Operation<[ModelTrip, PaymentFields, PaymentId]>): Operation {
  return onCompanion(
    (world, dice, trip) => {
      const payment = dice.pick(trip.payments!)!;
      const place = latestFirst(trip.payments!).indexOf(payment);
      const storedId: PaymentId = async ({ repository }, idOf) =>
        (await repository.read(listPayments, idOf(trip.title)!))[place]!.id;
      return operation(world, dice, trip, payment, storedId);
    },
    { needsPayment: true },
  );
}

const equally = (companions: ModelCompanion[]): Sharing['shares'] =>
  companions.map(({ name }) => ({ companionId: name, amountMinor: null }));

export const COMPANION_OPERATIONS: Record<string, Operation> = {
  addCompanion: onTrip((world, _dice, trip) => addSomeone(world, trip)),

  updateCompanion: onCompanion((world, _dice, trip, companion) => {
    const { name } = companion;
    const fields = { ...companion, name: label(world, 'Friend') };
    const rename: Rename = (who) => (who === name ? fields.name : who);
    companion.name = fields.name;
    for (const expense of trip.expenses) Object.assign(expense, renamedIn(expense, rename));
    trip.payments = trip.payments?.map((each) => renamedPayment(each, rename));
    return ({ repository }, idOf) =>
      repository.write(updateCompanion, idsIn(trip, idOf)(name), fields);
  }),

  chooseMe: onCompanion((_world, _dice, trip, companion) => {
    for (const each of trip.companions!) each.isMe = each === companion;
    return ({ repository }, idOf) => repository.write(chooseMe, idsIn(trip, idOf)(companion.name));
  }),

  removeCompanion: onCompanion((_world, _dice, trip, companion) => {
    const { name } = companion;
    const write = (storage: Storage, idOf: IdFinder) =>
      deleteUndoably(storage, (tx) => removeCompanion(tx, idsIn(trip, idOf)(name)));
    const hasOwnSum = ({ paidBy, shares }: Sharing) =>
      paidBy === name ||
      shares?.some((each) => each.companionId === name && (each.amountMinor || shares.length < 2));
    const inPayment = trip.payments?.some(({ fromId, toId }) => [fromId, toId].includes(name));
    if (inPayment || trip.expenses.some(hasOwnSum)) return refused('invalid', write);
    remove(trip.companions!, companion);
    for (const expense of trip.expenses) {
      expense.shares = expense.shares?.filter((each) => each.companionId !== name) ?? null;
    }
    return write;
  }),

  shareEarlierExpenses: onCompanion((_world, _dice, trip) => {
    const me = trip.companions!.find(({ isMe }) => isMe);
    const write = ({ repository }: Storage, idOf: IdFinder) =>
      repository.write(shareEarlierExpenses, idOf(trip.title)!);
    if (!me) return refused('invalid', write);
    for (const expense of trip.expenses.filter(({ paidBy }) => !paidBy)) {
      Object.assign(expense, { paidBy: me.name, shares: equally(trip.companions!) });
    }
    return write;
  }),

  shareExpense: onCompanion((_world, dice, trip, payer) => {
    const [expense, sharer] = [dice.pick(trip.expenses), dice.pick(trip.companions!)!];
    if (!expense) return undefined;
    const typed = [{ companionId: sharer.name, amountMinor: expense.amountMinor }];
    const sharing = { paidBy: payer.name, shares: dice.pick([typed, equally(trip.companions!)])! };
    Object.assign(expense, sharing);
    return async ({ repository }, idOf) => {
      const ids = idsIn(trip, idOf);
      const stored = (await repository.read(getExpense, ids(expense.description)))!;
      await repository.write(updateExpense, stored.id, { ...stored, ...renamedIn(sharing, ids) });
    };
  }),

  addPayment: onCompanion((_world, dice, trip) => addSomePayment(dice, trip)),

  updatePayment: onPayment((_world, dice, trip, payment, storedId) => {
    const next = somePayment(dice, trip);
    Object.assign(payment, next);
    return async (storage, idOf) =>
      storage.repository.write(
        updatePayment,
        await storedId(storage, idOf),
        renamedPayment(next, idsIn(trip, idOf)),
      );
  }),

  deletePayment: onPayment((_world, _dice, trip, payment, storedId) => {
    remove(trip.payments!, payment);
    return async (storage, idOf) => {
      const id = await storedId(storage, idOf);
      await deleteUndoably(storage, (tx) => deletePayment(tx, id));
    };
  }),
};
