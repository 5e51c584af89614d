import { test as base, expect } from '@playwright/test';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { launchPhone } from './browser';
import { Traveller } from './traveller';

/** Twelve days before the Lisbon trip. */
export const NOW = '2027-05-22T09:00:00Z';

/** Runs in the page. Playwright's Date gives a plain date even to a subclass, such as a UTC date. */
function allowDateSubclasses() {
  globalThis.Date = new Proxy(Date, {
    construct: (ClockDate, args, { prototype }) =>
      Object.setPrototypeOf(new ClockDate(...args), prototype),
  });
}

/**
 * `openApp(options)` starts a browser on a fresh profile and gives a Traveller, whose `restart()`
 * starts it again on the same profile. Any console error, or request to another origin, fails the test,
 * unless it matches the option `expectedError`.
 */
export const test = base.extend({
  openApp: async ({ baseURL }, provide) => {
    const complaints = [];
    const contexts = [];
    const profiles = mkdtempSync(join(tmpdir(), 'trip-profiles-'));

    async function start(profile, { now = NOW, path = '/', prepare, expectedError, ...options }) {
      const origin = options.baseURL ?? baseURL;
      const context = await launchPhone(profile, { baseURL, ...options });
      contexts.push(context);
      context.setDefaultTimeout(15_000);
      const complain = (text) => expectedError?.test(text) || complaints.push(text);
      context.on('console', (message) => message.type() === 'error' && complain(message.text()));
      context.on('weberror', (error) => complain(String(error.error())));
      context.on('request', (request) => {
        const url = request.url();
        if (!url.startsWith('data:') && new URL(url).origin !== origin) complaints.push(url);
      });
      await context.clock.install({ time: now });
      await context.addInitScript(allowDateSubclasses);
      await prepare?.(context);
      const [page] = context.pages();
      await page.goto(path);
      return Object.assign(new Traveller(page), {
        profile,
        async restart(changes) {
          await context.close();
          return start(profile, { now, prepare, expectedError, ...options, ...changes });
        },
      });
    }

    await provide((options = {}) => start(mkdtempSync(join(profiles, 'profile-')), options));

    for (const context of contexts) await context.close();
    rmSync(profiles, { recursive: true, force: true, maxRetries: 5 });
    expect(complaints).toEqual([]);
  },

  app: async ({ openApp }, provide) => provide(await openApp()),
});

export { expect };
