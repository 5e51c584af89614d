const { defineConfig } = require('@playwright/test');
const { availableParallelism } = require('node:os');

// Not the app's own port, so that a run never meets a server that holds someone's trips.
const port = process.env.E2E_PORT ?? '8091';

module.exports = defineConfig({
  testDir: 'e2e',
  outputDir: `test-results/${port}`,
  reporter: 'list',
  fullyParallel: true,
  forbidOnly: true,
  workers: Math.max(2, availableParallelism() - 1),
  timeout: 120_000,
  expect: { timeout: 15_000 },
  use: { baseURL: `http://localhost:${port}` },
  webServer: {
    command: 'node scripts/serve.mjs',
    env: { PORT: port },
    url: `http://127.0.0.1:${port}`,
  },
});
