// The crash test. KILLS sets the number of kills.
import { mkdtempSync, rmSync } from 'node:fs';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { bundleForNode } from '../bundle.mjs';

const kills = Number(process.env.KILLS ?? 1000);
if (!Number.isInteger(kills) || kills < 1) throw new Error('KILLS is a whole number above zero.');

const folder = mkdtempSync(join(tmpdir(), 'trip-crash-'));
const bundle = (name) => bundleForNode(`testing/crash/${name}.ts`, join(folder, `${name}.cjs`));
try {
  const { killRepeatedly } = createRequire(import.meta.url)(await bundle('killer'));
  const { moments, lost } = await killRepeatedly(await bundle('writer'), kills);
  const counts = Object.entries(moments).sort(([, a], [, b]) => b - a);
  console.log(`Killed during: ${counts.map((count) => count.join(' ')).join(', ')}`);
  console.log(`${kills} kills, ${lost} lost`);
  process.exitCode = lost === 0 ? 0 : 1;
} finally {
  rmSync(folder, { recursive: true, force: true });
}
