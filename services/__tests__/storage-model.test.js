import { openStorage, tidyStorage } from '@/services/storage';
import { databaseProblems } from '@/testing/inspect';
import { diceFrom } from '@/testing/model/dice';
import { OPERATIONS } from '@/testing/model/operations';
import { stepsOf, takeStep, WEIGHTED_NAMES } from '@/testing/model/steps';
import { actualView, expectedView, newWorld } from '@/testing/model/world';
import { openTestStorage } from '@/testing/storage';

const FIRST_SEED = Number(process.env.SEED ?? 1);
const [SEQUENCES, TURNS] = [12, 120];

test('random sequences of writes and restarts leave what the model says', async () => {
  const unreached = new Set(Object.keys(OPERATIONS));
  for (let seed = FIRST_SEED; seed < FIRST_SEED + SEQUENCES; seed++) {
    const dice = diceFrom(seed);
    let storage = await openTestStorage({ premium: false });
    let world = newWorld();
    const check = async (name) =>
      expect([seed, name, await actualView(storage)]).toEqual([seed, name, expectedView(world)]);

    for (let turn = 0; turn < TURNS; turn++) {
      // Some turns favour the writes that have not been accepted yet, so that all of them are.
      const favoured = turn > 30 && dice.below(4) === 0 && dice.pick([...unreached]);
      const name = favoured || dice.pick([...WEIGHTED_NAMES, 'reopen', 'reopen']);
      if (name === 'reopen') {
        await storage.repository.close();
        storage = await openStorage();
        await tidyStorage(storage);
        await check(name);
        continue;
      }
      for (const step of stepsOf(world, name, dice)) {
        await takeStep(storage, step);
        world = step.after;
        if (step.name === name && !step.write.fault) unreached.delete(name);
        await check(step.name);
      }
    }
    expect(databaseProblems()).toEqual([]);
  }
  expect([...unreached]).toEqual([]);
});
