// Writes until it is killed. It prints a line when it starts, opens, and finishes each write.
import { readFileSync, writeSync } from 'node:fs';

import { installRelease, REBUILD_TRIP } from '@/testing/migrations';
import { randomSteps, takeStep } from '@/testing/model/steps';
import type { World } from '@/testing/model/world';
import { startWithoutRepair } from '@/testing/start';
import { mountDevice } from '@/testing/storage';

/** `rebuilds` counts the migrations that the phone has beyond the released ones. */
export type Job = { root: string; world: World; seed: number; rebuilds: number };

const say = (line: string) => writeSync(1, `${line}\n`);

async function write({ root, world, seed, rebuilds }: Job): Promise<void> {
  mountDevice(root);
  installRelease(...Array(rebuilds).fill(REBUILD_TRIP));
  say('start');
  const storage = await startWithoutRepair();
  say('open');
  for (const step of randomSteps(world, seed)) {
    await takeStep(storage, step);
    say('done');
  }
}

const job = readFileSync(0, 'utf8');
if (job) write(JSON.parse(job));
