// Runs the rule cases in a folder through the functions that the app calls.
import { existsSync, readFileSync } from 'node:fs';
import { join, resolve } from 'node:path';
import { isDeepStrictEqual } from 'node:util';

import { amountRunners } from './cases/amounts';
import { balanceRunners } from './cases/balances';
import { budgetRunners } from './cases/budgets';
import { importRunners } from './cases/imports';
import { itineraryRunners } from './cases/itinerary';
import { tripRunners } from './cases/trips';

const RUNNERS = {
  ...amountRunners,
  ...balanceRunners,
  ...budgetRunners,
  ...tripRunners,
  ...itineraryRunners,
  ...importRunners,
};

function attempt(run: () => unknown): unknown {
  try {
    return run();
  } catch (error) {
    return String(error);
  }
}

const [given] = process.argv.slice(2);
const folder = given ? resolve(process.env.INIT_CWD ?? '.', given) : 'cases';
let passed = 0;
let failed = 0;
for (const [kind, run] of Object.entries(RUNNERS)) {
  const path = join(folder, `${kind}.json`);
  if (!existsSync(path)) continue;
  const cases: { expect: unknown }[] = JSON.parse(new TextDecoder().decode(readFileSync(path)));
  for (const each of cases) {
    const got = attempt(() => run(each as never, folder));
    if (isDeepStrictEqual(got, each.expect)) {
      passed += 1;
    } else {
      failed += 1;
      console.log(`${kind}.json: ${JSON.stringify(each)} gave ${JSON.stringify(got)}`);
    }
  }
}
if (passed + failed === 0) console.error(`No cases found in ${folder}`);
console.log(`${passed} passed, ${failed} failed`);
process.exitCode = failed > 0 || passed === 0 ? 1 : 0;
