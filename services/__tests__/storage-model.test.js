import fc from 'fast-check';

import { openStorage, tidyStorage } from '@/services/storage';
import { databaseProblems } from '@/testing/inspect';
import { OPERATIONS } from '@/testing/model/operations';
import { diceFrom } from '@/testing/model/dice';
import { stepsOf, takeStep, WEIGHTED_NAMES } from '@/testing/model/steps';
import { actualView, expectedView, newWorld } from '@/testing/model/world';
import { openTestStorage } from '@/testing/storage';

test('random sequences of writes and restarts leave what the model says', async () => {
  const accepted = new Set();
  const turn = fc.tuple(
    fc.noBias(fc.constantFrom(...WEIGHTED_NAMES, 'reopen', 'reopen')),
    fc.nat(),
  );

  await fc.assert(
    fc.asyncProperty(fc.noBias(fc.array(turn, { maxLength: 120, size: 'max' })), async (turns) => {
      let storage = await openTestStorage({ premium: false });
      let world = newWorld();
      for (const [name, seed] of turns) {
        if (name === 'reopen') {
          await storage.repository.close();
          storage = await openStorage();
          await tidyStorage(storage);
          expect(await actualView(storage)).toEqual(expectedView(world));
          continue;
        }
        for (const step of stepsOf(world, name, diceFrom(seed))) {
          await takeStep(storage, step);
          world = step.after;
          if (step.name === name && !step.write.fault) accepted.add(name);
          expect([step.name, await actualView(storage)]).toEqual([step.name, expectedView(world)]);
        }
      }
      expect(databaseProblems()).toEqual([]);
    }),
    { seed: Number(process.env.SEED ?? 1), numRuns: 30, endOnFailure: true },
  );

  expect([...accepted].sort()).toEqual(Object.keys(OPERATIONS).sort());
}, 180_000);
