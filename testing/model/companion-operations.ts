// The model's writes for companions, shares and payments. It knows a companion by name.
import {
  addCompanion,
  addPayment,
  chooseMe,
  deletePayment,
  getExpense,
  listCompanions,
  listPayments,
  removeCompanion,
  shareEarlierExpenses,
  updateCompanion,
  updateExpense,
  updatePayment,
} from '@/db';
import type { Companion, PaymentFields, Sharing } from '@/libs/records';
import type { Storage } from '@/services/storage';

import {
  deleteUndoably,
  label,
  onRecord,
  onTrip,
  refused,
  remove,
  someAmount,
  someDay,
  type Operation,
} from './choices';
import type { Dice } from './dice';
import type { IdFinder, ModelTrip } from './world';

type ModelCompanion = Pick<Companion, 'name' | 'isMe'>;
export type ModelSharing = { companions?: ModelCompanion[]; payments?: PaymentFields[] };
type Rename = (who: string) => string;

const renamedIn = ({ paidBy, shares }: Sharing, rename: Rename): Sharing => ({
  paidBy: paidBy ? rename(paidBy) : null,
  shares: shares?.map((each) => ({ ...each, companionId: rename(each.companionId) })) ?? null,
});

const renamedPayment = (payment: PaymentFields, rename: Rename): PaymentFields => ({
  ...payment,
  fromId: rename(payment.fromId),
  toId: rename(payment.toId),
});

const latestFirst = <T extends PaymentFields>(payments: T[]): T[] =>
  [...payments].sort((a, b) => a.date.localeCompare(b.date)).reverse();

export const expectedSharing = ({ companions = [], payments = [] }: ModelSharing) => ({
  companions,
  payments: latestFirst(payments),
});

/** `byName` puts names in place of the ids in an expense's payer and shares. */
export async function actualSharing({ repository }: Storage, tripId: string) {
  const companions = await repository.read(listCompanions, tripId);
  const payments = await repository.read(listPayments, tripId);
  const nameOf: Rename = (id) => companions.find((each) => each.id === id)?.name ?? id;
  return {
    companions: companions.map(({ name, isMe }) => ({ name, isMe })),
    payments: payments.map(({ id, tripId, ...payment }) => renamedPayment(payment, nameOf)),
    byName: (sharing: Sharing) => renamedIn(sharing, nameOf),
  };
}

function idsIn(trip: ModelTrip, idOf: IdFinder): Rename {
  return (text) => idOf(idOf(trip.title) + text)!;
}

function onCompanion(operation: Operation<[ModelTrip, ModelCompanion]>): Operation {
  return (world, dice) => {
    const trip = dice.pick(world.records.trips.filter((each) => each.companions?.length));
    return trip && operation(world, dice, trip, dice.pick(trip.companions!)!);
  };
}

type PaymentId = (storage: Storage, idOf: IdFinder) => Promise<string>;

function onPayment(operation: Operation<[ModelTrip, PaymentFields, PaymentId]>): Operation {
  return (world, dice) => {
    const trip = dice.pick(world.records.trips.filter((each) => each.payments?.length));
    if (!trip?.payments) return undefined;
    const payment = dice.pick(trip.payments)!;
    const place = latestFirst(trip.payments).indexOf(payment);
    const storedId: PaymentId = async ({ repository }, idOf) =>
      (await repository.read(listPayments, idOf(trip.title)!))[place]!.id;
    return operation(world, dice, trip, payment, storedId);
  };
}

function somePayment(dice: Dice, { companions = [] }: ModelTrip): PaymentFields | undefined {
  const from = dice.pick(companions);
  const to = dice.pick(companions.filter((each) => each !== from));
  return to && { ...someAmount(dice), date: someDay(dice)!, fromId: from!.name, toId: to.name };
}

const equally = (companions: ModelCompanion[]): Sharing['shares'] =>
  companions.map(({ name }) => ({ companionId: name, amountMinor: null }));

export const COMPANION_OPERATIONS: Record<string, Operation> = {
  addCompanion: onTrip((world, _dice, trip) => {
    const fields = { name: label(world, 'Friend'), isMe: !trip.companions?.length };
    (trip.companions ??= []).push({ ...fields });
    return ({ repository }, idOf) => repository.write(addCompanion, idOf(trip.title)!, fields);
  }),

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

  shareExpense: onRecord('expenses', (_world, dice, trip, expense) => {
    const [payer, sharer] = [dice.pick(trip.companions ?? []), dice.pick(trip.companions ?? [])];
    if (!payer || !sharer) return undefined;
    const typed = [{ companionId: sharer.name, amountMinor: expense.amountMinor }];
    const sharing = { paidBy: payer.name, shares: dice.pick([typed, equally(trip.companions!)])! };
    Object.assign(expense, sharing);
    return async ({ repository }, idOf) => {
      const ids = idsIn(trip, idOf);
      const stored = (await repository.read(getExpense, ids(expense.description)))!;
      await repository.write(updateExpense, stored.id, { ...stored, ...renamedIn(sharing, ids) });
    };
  }),

  addPayment: onTrip((_world, dice, trip) => {
    const payment = somePayment(dice, trip);
    if (!payment) return undefined;
    (trip.payments ??= []).push({ ...payment });
    return ({ repository }, idOf) =>
      repository.write(addPayment, idOf(trip.title)!, renamedPayment(payment, idsIn(trip, idOf)));
  }),

  updatePayment: onPayment((_world, dice, trip, payment, storedId) => {
    const next = somePayment(dice, trip)!;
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
