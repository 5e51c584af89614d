// The damage test. PART limits the number of trials, SEED picks them, and REPAIR=off shows it fail.
import { mkdtempSync, rmSync } from 'node:fs';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { bundleForNode } from '../bundle.mjs';

const options = {
  part: Number(process.env.PART ?? Infinity),
  seed: Number(process.env.SEED ?? 1),
  repairs: process.env.REPAIR !== 'off',
};
if (!(options.part >= 1) || !Number.isInteger(options.seed) || options.seed < 0) {
  throw new Error('PART and SEED are whole numbers, and PART is above zero.');
}

const folder = mkdtempSync(join(tmpdir(), 'trip-damage-'));
try {
  const trials = await bundleForNode('testing/damage/trials.js', join(folder, 'trials.cjs'));
  const { damageRepeatedly } = createRequire(import.meta.url)(trials);
  const { damaged, recovered, lost } = await damageRepeatedly(options);
  console.log(`${damaged} damaged, ${recovered} recovered, ${lost} lost`);
  process.exitCode = recovered === damaged && lost === 0 ? 0 : 1;
} finally {
  rmSync(folder, { recursive: true, force: true });
}
