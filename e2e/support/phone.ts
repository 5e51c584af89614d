import {
  test as base,
  expect,
  type BrowserContext,
  type BrowserContextOptions,
} from '@playwright/test';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { launchPhone } from './browser';
import { Traveller } from './traveller';

/** Twelve days before the Lisbon trip. */
export const NOW = '2027-05-22T09:00:00Z';

type Options = BrowserContextOptions & {
  now?: string;
  path?: string;
  prepare?(context: BrowserContext): Promise<unknown>;
  expectedError?: RegExp;
};

type App = Traveller & { profile: string; restart(changes?: Options): Promise<App> };

/** Runs in the page. Playwright's Date gives a plain date even to a subclass, such as a UTC date. */
function allowDateSubclasses(): void {
  globalThis.Date = new Proxy(Date, {
    construct: (ClockDate, args, { prototype }) =>
      Object.setPrototypeOf(Reflect.construct(ClockDate, args), prototype),
  });
}

/**
 * `openApp(options)` starts a browser on a fresh profile and gives a Traveller, whose `restart()`
 * starts it again on the same profile. Any console error, or request to another origin, fails the test,
 * unless it matches the option `expectedError`.
 */
export const test = base.extend<{ openApp(options?: Options): Promise<App>; app: App }>({
  openApp: async ({ baseURL }, provide) => {
    const complaints: string[] = [];
    const contexts: BrowserContext[] = [];
    const profiles = mkdtempSync(join(tmpdir(), 'trip-profiles-'));

    async function start(
      profile: string,
      { now = NOW, path = '/', prepare, expectedError, ...options }: Options,
    ): Promise<App> {
      const origin = options.baseURL ?? baseURL;
      const context = await launchPhone(profile, { baseURL, ...options });
      contexts.push(context);
      context.setDefaultTimeout(15_000);
      const complain = (text: string) => expectedError?.test(text) || complaints.push(text);
      context.on('console', (message) => message.type() === 'error' && complain(message.text()));
      context.on('weberror', (error) => complain(String(error.error())));
      context.on('request', (request) => {
        const url = request.url();
        if (!url.startsWith('data:') && new URL(url).origin !== origin) complaints.push(url);
      });
      await context.clock.install({ time: now });
      await context.addInitScript(allowDateSubclasses);
      await prepare?.(context);
      const page = context.pages()[0]!;
      await page.goto(path);
      return Object.assign(new Traveller(page), {
        profile,
        async restart(changes?: Options) {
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
