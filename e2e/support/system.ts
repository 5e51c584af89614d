// Stand-ins for the operating system and the store, and a look at the app's own files.
import { expect, type BrowserContext, type Page } from '@playwright/test';

import type {} from '@/services/billing/local-billing';

import type { Traveller } from './traveller';

declare global {
  var shown: { title: string; body: string }[];
  /** Only workers have it. */
  var FileSystemSyncAccessHandle: { prototype: Record<'write' | 'realWrite', () => unknown> };
}

/** For `prepare`: a Notification API whose user gives `answer`, and which lists what it shows. */
export const notificationsAnswering =
  (answer: NotificationPermission) => (context: BrowserContext) =>
    context.addInitScript((given) => {
      window.shown = [];
      class FakeNotification extends EventTarget {
        static get permission() {
          return localStorage.permission ?? 'default';
        }
        static async requestPermission() {
          localStorage.asked = Number(localStorage.asked ?? 0) + 1;
          return (localStorage.permission = given);
        }
        constructor(title: string, { body }: { body: string }) {
          super();
          window.shown.push(Object.assign(this, { title, body }));
        }
        close() {}
      }
      Object.assign(window, { Notification: FakeNotification });
    }, answer);

export const shownNotifications = ({ page }: Traveller) =>
  page.evaluate(() => window.shown.map(({ title, body }) => `${title} | ${body}`));

export const setStoreMode = ({ page }: Traveller, mode: typeof testStoreMode) =>
  page.evaluate((value) => (globalThis.testStoreMode = value), mode);

/** What a phone tells an app that is brought back to the front. */
export const returnToApp = ({ page }: Traveller) =>
  page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));

/** Makes every write to the database's files fail as on a full disk, or work again. */
export function setDiskFull({ page }: Traveller, full: boolean) {
  return page.workers()[0]!.evaluate((isFull) => {
    const handle = globalThis.FileSystemSyncAccessHandle.prototype;
    handle.realWrite ??= handle.write;
    const refuse = () => {
      throw new DOMException('No space available for this operation', 'QuotaExceededError');
    };
    handle.write = isFull ? refuse : handle.realWrite;
  }, full);
}

/** Ends the browser at once, with no chance to tidy up. */
export async function killBrowser({ page }: Traveller) {
  const session = await page.context().browser()!.newBrowserCDPSession();
  const { processInfo } = await session.send('SystemInfo.getProcessInfo');
  const closed = page.context().waitForEvent('close');
  // Playwright starts the browser as the leader of a process group of its own.
  process.kill(-processInfo.find(({ type }) => type === 'browser')!.id, 'SIGKILL');
  await closed;
}

function readFiles(page: Page): Promise<Record<string, Uint8Array>> {
  return page.evaluate(async () => {
    const found: Record<string, Uint8Array> = {};
    async function walk(folder: FileSystemDirectoryHandle, path: string): Promise<void> {
      for await (const [name, entry] of folder) {
        if (entry.kind === 'directory') await walk(entry, `${path}${name}/`);
        else found[path + name] = new Uint8Array(await (await entry.getFile()).arrayBuffer());
      }
    }
    await walk(await navigator.storage.getDirectory(), '');
    return found;
  });
}

/** Every file that the app keeps, by path. */
export async function appFiles({ page }: Traveller) {
  let files: Record<string, Uint8Array> = {};
  // A read fails if the app writes or removes that file meanwhile.
  await expect(async () => (files = await readFiles(page))).toPass({ timeout: 10_000 });
  return Object.fromEntries(
    Object.entries(files).map(([path, bytes]) => [path, Buffer.from(bytes)]),
  );
}

export async function coverFiles(app: Traveller): Promise<Buffer[]> {
  return Object.entries(await appFiles(app))
    .filter(([path]) => path.startsWith('covers/'))
    .map(([, bytes]) => bytes);
}

/** Closes the app, and puts `bytes` in its database's place. Its spare and journal are removed, unless they are kept. */
export async function replaceDatabase(
  { page }: Traveller,
  bytes: Uint8Array,
  { keepSpare = false } = {},
) {
  await page.goto('/metadata.json');
  await page.evaluate(
    async ([content, keepsSpare]) => {
      // expo-sqlite gives its files random names, and keeps the real one in a header of this size.
      const HEADER = 4096;
      const root = await navigator.storage.getDirectory();
      const pool = await root.getDirectoryHandle('expo-sqlite');
      for (const handle of await Array.fromAsync(pool.values())) {
        if (handle.kind !== 'file') continue;
        const name = await (await handle.getFile()).slice(0, 100).text();
        if (!name.includes('.db')) continue;
        // The closed page's worker lets go of its files a moment later.
        let file;
        while (!file)
          file = await handle.createWritable({ keepExistingData: true }).catch(() => null);
        await file.truncate(HEADER);
        if (name.includes('.db\0'))
          await file.write({ type: 'write', position: HEADER, data: content });
        await file.close();
      }
      if (!keepsSpare) await root.removeEntry('repair', { recursive: true }).catch(() => null);
    },
    [new Uint8Array(bytes), keepSpare] as const,
  );
}
