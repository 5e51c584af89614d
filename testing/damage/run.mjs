// The damage test. PART limits the number of trials, SEED picks them, and JOURNAL=off shows it fail.
import { spawn } from 'node:child_process';
import { existsSync, mkdtempSync, rmSync } from 'node:fs';
import { availableParallelism, tmpdir } from 'node:os';
import { join } from 'node:path';
import { json } from 'node:stream/consumers';

import { bundleForNode } from '../bundle.mjs';

const options = {
  part: Number(process.env.PART ?? Number.MAX_SAFE_INTEGER),
  seed: Number(process.env.SEED ?? 1),
  shares: Math.min(availableParallelism(), 4),
  ignoreJournal: process.env.JOURNAL === 'off',
};
if (!(options.part >= 1) || !Number.isInteger(options.seed) || options.seed < 0) {
  throw new Error('PART and SEED are whole numbers, and PART is above zero.');
}

// No trial depends on a sync, and in memory those cost nothing.
const folder = mkdtempSync(join(existsSync('/dev/shm') ? '/dev/shm' : tmpdir(), 'trip-damage-'));
try {
  const trials = await bundleForNode('testing/damage/trials.ts', join(folder, 'trials.cjs'));
  const totals = await Promise.all(
    Array.from({ length: options.shares }, (_, share) => {
      const { stdout } = spawn(process.execPath, [trials, JSON.stringify({ ...options, share })], {
        env: { ...process.env, TMPDIR: folder },
        stdio: ['ignore', 'pipe', 'inherit'],
      });
      return json(stdout);
    }),
  );
  const [damaged, recovered, lost, repairs] = ['damaged', 'recovered', 'lost', 'repairs'].map(
    (count) => totals.reduce((sum, total) => sum + total[count], 0),
  );
  console.log(`${repairs} of the trials needed a repair`);
  console.log(`${damaged} damaged, ${recovered} recovered, ${lost} lost`);
  process.exitCode = recovered === damaged && lost === 0 ? 0 : 1;
} finally {
  rmSync(folder, { recursive: true, force: true });
}
