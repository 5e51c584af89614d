import type { AppError } from '@/libs/app-error';
import type { Storage } from '@/services/storage';

import type { Step } from './choices';
import { diceFrom, type Dice } from './dice';
import { OPERATIONS } from './operations';
import { copyOf, idFinder, type World } from './world';

const WEIGHTS: Record<string, number> = {
  createTrip: 3,
  addItem: 6,
  addExpense: 6,
  attachFile: 4,
  addCashEntries: 4,
  updateCashEntry: 3,
  deleteCashEntry: 2,
  undoDeleteCashEntry: 2,
  changeCover: 2,
  saveEntitlement: 2,
  addBudgetLine: 3,
  saveBackup: 2,
  restoreBackup: 3,
  addFromBackup: 2,
  bringBackEarlier: 2,
  addFromEarlier: 4,
  undoDeleteItem: 2,
  undoDeleteExpense: 3,
  undoDeleteBudgetLine: 3,
  repairDamage: 2,
};

/** Each operation's name, repeated by weight, so that data grows and restores are common. */
export const WEIGHTED_NAMES = Object.keys(OPERATIONS).flatMap((name) =>
  Array<string>(WEIGHTS[name] ?? 1).fill(name),
);

/**
 * Returns an operation's writes, each with the world after it: none if it has nothing to work on, and
 * several if it needs others to come first. `before` is left as it is.
 */
export function stepsOf(before: World, name: string, dice: Dice): Step[] {
  const after = copyOf(before);
  const write = OPERATIONS[name]!(after, dice);
  return write ? [...(write.earlier ?? []), { name, write, after }] : [];
}

/** Makes a step's write, and throws unless it is accepted or refused as the model says. */
export async function takeStep(storage: Storage, { name, write }: Step): Promise<void> {
  const idOf = await idFinder(storage);
  try {
    await write(storage, idOf);
  } catch (error) {
    if (write.fault && (error as AppError).fault === write.fault) return;
    throw error;
  }
  if (write.fault) throw new Error(`${name} should have been refused as ${write.fault}.`);
}

/** The endless sequence of steps that follows from a world and a seed. */
export function* randomSteps(start: World, seed: number): Generator<Step, never> {
  const dice = diceFrom(seed);
  for (let world = start; ;) {
    for (const step of stepsOf(world, dice.pick(WEIGHTED_NAMES)!, dice)) {
      yield step;
      world = step.after;
    }
  }
}
