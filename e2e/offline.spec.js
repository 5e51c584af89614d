import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { cpSync, readFileSync, writeFileSync } from 'node:fs';

import { expect, test } from './support/phone';
import { backupOf } from './support/seed';

/** Serves a copy of the build on a port of its own, so that it can be changed and stopped. */
async function serve(folder, port) {
  const server = spawn(process.execPath, ['scripts/serve.mjs'], {
    env: { ...process.env, DIST: folder, PORT: port },
  });
  await once(server.stdout, 'data');
  return () => server.kill() && once(server, 'exit');
}

function replaceIn(path, old, replacement) {
  writeFileSync(path, readFileSync(path, 'utf8').replace(old, replacement));
}

const workerIs = ({ page }, state) =>
  expect
    .poll(() =>
      page.evaluate(async () => {
        const { active, waiting } = (await navigator.serviceWorker.getRegistration()) ?? {};
        return waiting ? 'waiting' : active?.state;
      }),
    )
    .toBe(state);

test('the web build opens with no server, and takes a new build at the next start', async ({
  openApp,
}, testInfo) => {
  const folder = testInfo.outputPath('build');
  cpSync(process.env.DIST ?? 'dist', folder, { recursive: true });
  const port = Number(new URL(testInfo.project.use.baseURL).port) + 1000;
  let stop = await serve(folder, port);
  try {
    let app = await openApp({ baseURL: `http://localhost:${port}` });
    await app.restore(backupOf([{ expenses: [{ amountMinor: 500 }] }]));
    await workerIs(app, 'activated');
    await stop();

    // The charts and the pickers are parts of the build that this browser has not yet opened.
    app = await app.restart({ path: '/trip/trip-0/budget' });
    await app.tap('Charts');
    await expect(app.role('heading', 'Charts')).toBeVisible();
    await app.tap('Back');
    await app.addExpense('3', { currency: 'USD' });
    await expect(app.role('group', 'Unbudgeted USD')).toBeVisible();

    replaceIn(`${folder}/index.html`, '<html', '<html data-build="new"');
    replaceIn(`${folder}/service-worker.js`, /(?<=index\.html",revision:")/, 'new');
    stop = await serve(folder, port);
    app = await app.restart({ path: '/' });
    await workerIs(app, 'waiting');
    await expect(app.page.locator('html')).not.toHaveAttribute('data-build');
    app = await app.restart({ path: '/' });
    await expect(app.page.locator('html')).toHaveAttribute('data-build', 'new');
    await expect(app.button(/^Lisbon/)).toBeVisible();
  } finally {
    await stop();
  }
});

test('the tests’ clock leaves a subclass of Date its own arithmetic', async ({ app }) => {
  const seen = await app.page.evaluate(() => {
    class Shifted extends Date {
      getDate() {
        return 'own';
      }
    }
    return [new Shifted().getDate(), new Date().getUTCFullYear()];
  });
  expect(seen).toEqual(['own', 2027]);
});
