import { diceFrom } from './dice';
import { OPERATIONS } from './operations';
import { copyOf, idFinder } from './world';

const WEIGHTS = {
  createTrip: 3,
  addItem: 6,
  addExpense: 6,
  changeCover: 2,
  saveEntitlement: 2,
  addBudgetLine: 3,
  saveBackup: 2,
  restoreBackup: 3,
  addFromBackup: 2,
  bringBackEarlier: 2,
  undoDeleteItem: 2,
  repairDamage: 2,
};

/** Each operation's name, repeated by weight, so that data grows and restores are common. */
export const WEIGHTED_NAMES = Object.keys(OPERATIONS).flatMap((name) =>
  Array(WEIGHTS[name] ?? 1).fill(name),
);

/**
 * Gives an operation's writes, each with the world after it: none if it has nothing to work on, and
 * several if it needs others to come first. `before` is left as it is.
 */
export function stepsOf(before, name, dice) {
  const after = copyOf(before);
  const write = OPERATIONS[name](after, dice);
  return write ? [...(write.earlier ?? []), { name, write, after }] : [];
}

/** Makes a step's write, and throws unless it is accepted or refused as the model says. */
export async function takeStep(storage, { name, write }) {
  const idOf = await idFinder(storage);
  try {
    await write(storage, idOf);
  } catch (error) {
    if (write.fault && error.fault === write.fault) return;
    throw error;
  }
  if (write.fault) throw new Error(`${name} should have been refused as ${write.fault}.`);
}

/** The endless sequence of steps that follows from a world and a seed. */
export function* randomSteps(start, seed) {
  const dice = diceFrom(seed);
  for (let world = start; ;) {
    for (const step of stepsOf(world, dice.pick(WEIGHTED_NAMES), dice)) {
      yield step;
      world = step.after;
    }
  }
}
