// Kills a writer at a random moment, starts the app on what it left, and compares with the model.
import { AssertionError } from 'node:assert';
import { spawn } from 'node:child_process';
import { randomInt } from 'node:crypto';
import { once } from 'node:events';
import { isDeepStrictEqual } from 'node:util';

import { listFilesInUse } from '@/db';
import { appFiles, databaseProblems, filesHolding } from '@/testing/inspect';
import { installRelease, REBUILD_TRIP } from '@/testing/migrations';
import type { Step } from '@/testing/model/choices';
import { randomSteps } from '@/testing/model/steps';
import { actualView, expectedView, MARKER, newWorld, type World } from '@/testing/model/world';
import { startRepairing, startWithoutRepair } from '@/testing/start';
import { newDevice, quitApp, removeDevices } from '@/testing/storage';

import type { Job } from './writer';

type StepsAround = { last: Pick<Step, 'after'>; underWay?: Step };

const KILLS_PER_DEVICE = 25;
const MOST_WRITES = 12;

const startWriter = (path: string) =>
  spawn(process.execPath, [path], { stdio: ['pipe', 'pipe', 'inherit'] });

/** Kills within `withinMs` of the writer's printing line number `line`. Returns all that it printed. */
async function killDuring(
  writer: ReturnType<typeof startWriter>,
  job: Job,
  { line, withinMs }: { line: number; withinMs: number },
): Promise<string[]> {
  let output = '';
  let timer: NodeJS.Timeout | undefined;
  writer.stdout.on('data', (text) => {
    output += text;
    if (output.split('\n').length <= line) return;
    timer ??= setTimeout(() => writer.kill('SIGKILL'), randomInt(withinMs));
  });
  writer.stdin.end(JSON.stringify(job));
  const [, signal] = await once(writer, 'close');
  if (signal !== 'SIGKILL') throw new Error('The writer failed before it was killed.');
  return output.trim().split('\n');
}

/** The last write that was acknowledged, and the one under way. */
function stepsAround({ world, seed }: Job, lines: string[]): StepsAround {
  const steps = randomSteps(world, seed);
  let last = { after: world };
  for (let done = 2; done < lines.length; done++) last = steps.next().value;
  return { last, underWay: lines.includes('open') ? steps.next().value : undefined };
}

function differenceOf(actual: object, expected: object): string {
  return new AssertionError({ actual, expected, operator: 'deepStrictEqual' }).message;
}

/** Returns the world that survived, or throws what was lost. */
async function examine({ rebuilds }: Job, { last, underWay }: StepsAround): Promise<World> {
  installRelease(...Array(rebuilds).fill(REBUILD_TRIP));
  // A kill can come between the damage that the writer does and its repair, and at no other time.
  const repairing = underWay?.name === 'repairDamage';
  const storage = await (repairing ? startRepairing() : startWithoutRepair());
  const problems = databaseProblems();
  if (problems.length > 0) throw new Error(JSON.stringify(problems));

  const view = await actualView(storage);
  const survivor = [last, underWay].find(
    (step) => step && isDeepStrictEqual(view, expectedView(step.after)),
  );
  if (!survivor) {
    const message = 'The data is not as it was before the write, nor as after it.';
    throw new Error(`${message}\n${differenceOf(view, expectedView(last.after))}`);
  }

  const inUse = await storage.repository.read(listFilesInUse);
  const stored = appFiles().filter((path) => /\.(jpg|pdf)$|\.safety/.test(path));
  if (stored.length !== inUse.length) throw new Error('The files are not those that are in use.');
  if (
    survivor === underWay &&
    underWay.name === 'eraseAllData' &&
    filesHolding(MARKER).length > 0
  ) {
    throw new Error('Erased text is still on disk.');
  }
  const ownSpare = `repair/${/\d+/.exec(storage.repository.name())}/spare-`;
  if (appFiles().filter((path) => path.includes(ownSpare)).length !== 1) {
    throw new Error('There is not exactly one spare.');
  }
  // Whether the traveller's file is the old backup or the new one is not the app's to say.
  return underWay?.name === 'saveBackup' ? { ...survivor.after, saved: null } : survivor.after;
}

export async function killRepeatedly(writerPath: string, kills: number) {
  const moments: Record<string, number> = {};
  let lost = 0;
  let phone: Omit<Job, 'seed'> | undefined;
  let writer = startWriter(writerPath);

  for (let kill = 0; kill < kills; kill++) {
    const isNew = !phone || kill % KILLS_PER_DEVICE === 0;
    if (!phone || isNew) {
      removeDevices();
      phone = { root: newDevice(), world: newWorld(), rebuilds: 0 };
    }
    const migrates = !isNew && randomInt(6) === 0;
    if (migrates) phone.rebuilds++;
    const job = { ...phone, seed: randomInt(2 ** 30) };
    const moment =
      isNew || migrates
        ? { line: 1, withinMs: 30 }
        : { line: 2 + randomInt(MOST_WRITES), withinMs: 25 };

    // The next writer loads while this one works.
    const current = writer;
    writer = startWriter(writerPath);
    const steps = stepsAround(job, await killDuring(current, job, moment));
    const during = steps.underWay?.name ?? (isNew ? 'first start' : 'migration');
    moments[during] = (moments[during] ?? 0) + 1;
    try {
      phone.world = await examine(job, steps);
    } catch (error) {
      console.error(`Kill ${kill + 1}, during ${during} (seed ${job.seed}): ${error}`);
      lost++;
      phone = undefined;
    }
    quitApp();
  }

  writer.stdin.end();
  await once(writer, 'close');
  removeDevices();
  return { moments, lost };
}
