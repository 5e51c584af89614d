// What the model's operations are made of.
import { MARKER } from './world';

const DAY_MS = 86_400_000;
const CURRENCIES = ['EUR', 'JPY', 'KWD', 'BGN'];

// The model has its own arithmetic, so that a fault in the app's cannot hide in both.
export const later = (day, days) =>
  day && new Date(Date.parse(day) + days * DAY_MS).toISOString().slice(0, 10);
export const daysFrom = (from, to) => (Date.parse(to) - Date.parse(from)) / DAY_MS;

export const label = (world, kind) => `${kind} ${MARKER} ${++world.labels}`;
export const someDay = (dice) => later('2030-06-03', dice.below(3));
export const someCurrency = (dice) => dice.pick(CURRENCIES);
export const someAmount = (dice) => ({
  amountMinor: 1 + dice.below(1_000_000_000),
  currency: someCurrency(dice),
});
export const remove = (list, entry) => list.splice(list.indexOf(entry), 1);

/** A write that must be refused with `fault`, and change nothing. */
export const refused = (fault, write) => Object.assign(write, { fault });

export function onTrip(operation) {
  return (world, dice) => {
    const trip = dice.pick(world.records.trips);
    return trip && operation(world, dice, trip);
  };
}

export function onRecord(list, operation) {
  return (world, dice) => {
    const trip = dice.pick(world.records.trips.filter((each) => each[list].length > 0));
    return trip && operation(world, dice, trip, dice.pick(trip[list]));
  };
}

const undos = new WeakMap();

/** Deletes as the screens do, and keeps the Undo of its toast. */
export async function deleteUndoably(storage, operation, ...args) {
  undos.set(storage, (await storage.writeUndoably(operation, ...args)).undo);
}

export const undoLastDelete = (storage) => undos.get(storage)();
