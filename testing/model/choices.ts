// What the model's operations are made of.
import type { Operation as DatabaseOperation } from '@/db';
import type { Fault } from '@/libs/app-error';
import type { Day } from '@/libs/days/days';
import type { Storage } from '@/services/storage';

import type { Dice } from './dice';
import { MARKER, type IdFinder, type ModelTrip, type World } from './world';

export type Write = ((storage: Storage, idOf: IdFinder) => Promise<unknown>) & {
  /** The fault with which it must be refused. */
  fault?: Fault;
  /** Steps that must be taken before it. */
  earlier?: Step[];
};
export type Step = { name: string; write: Write; after: World };
export type Operation<On extends unknown[] = []> = (
  world: World,
  dice: Dice,
  ...on: On
) => Write | undefined;

const DAY_MS = 86_400_000;
const CURRENCIES = ['EUR', 'JPY', 'KWD', 'BGN'];

// The model has its own arithmetic, so that a fault in the app's cannot hide in both.
export function later(day: Day, days: number): Day;
export function later(day: Day | null, days: number): Day | null;
export function later(day: Day | null, days: number): Day | null {
  return day && new Date(Date.parse(day) + days * DAY_MS).toISOString().slice(0, 10);
}
export const daysFrom = (from: Day, to: Day): number =>
  (Date.parse(to) - Date.parse(from)) / DAY_MS;

export const label = (world: World, kind: string): string => `${kind} ${MARKER} ${++world.labels}`;
export const someDay = (dice: Dice) => later('2030-06-03', dice.below(3));
export const someCurrency = (dice: Dice) => dice.pick(CURRENCIES)!;
export const someAmount = (dice: Dice) => ({
  amountMinor: 1 + dice.below(1_000_000_000),
  currency: someCurrency(dice),
});
export const remove = <T>(list: T[], entry: T): T[] => list.splice(list.indexOf(entry), 1);

/** A write that must be refused with `fault`, and change nothing. */
export const refused = (fault: Fault, write: Write): Write => Object.assign(write, { fault });

export function onTrip(operation: Operation<[ModelTrip]>): Operation {
  return (world, dice) => {
    const trip = dice.pick(world.records.trips);
    return trip && operation(world, dice, trip);
  };
}

export function onRecord<List extends 'items' | 'expenses' | 'lines'>(
  list: List,
  operation: Operation<[ModelTrip, ModelTrip[List][number]]>,
): Operation {
  return (world, dice) => {
    const trip = dice.pick(world.records.trips.filter((each) => each[list].length > 0));
    return trip && operation(world, dice, trip, dice.pick<ModelTrip[List][number]>(trip[list])!);
  };
}

const undos = new WeakMap<Storage, () => Promise<unknown>>();

/** Deletes as the screens do, and keeps the Undo of its toast. */
export async function deleteUndoably<A extends unknown[]>(
  storage: Storage,
  operation: DatabaseOperation<A, unknown>,
  ...args: A
): Promise<void> {
  undos.set(storage, (await storage.writeUndoably(operation, ...args)).undo);
}

export const undoLastDelete = (storage: Storage): Promise<unknown> => undos.get(storage)!();
