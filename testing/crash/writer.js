// Writes until it is killed. It prints a line when it starts, opens, and finishes each write.
import { readFileSync, writeSync } from 'node:fs';

import { installRelease, REBUILD_TRIP } from '@/testing/migrations';
import { randomSteps, takeStep } from '@/testing/model/steps';
import { startWithoutRepair } from '@/testing/start';
import { mountDevice } from '@/testing/storage';

const say = (line) => writeSync(1, `${line}\n`);

async function write({ root, world, seed, rebuilds }) {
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
