// Stand-ins for the operating system and the store, and a look at the app's own files.
import { expect } from '@playwright/test';

/** For `prepare`: a Notification API whose user gives `answer`, and which lists what it shows. */
export const notificationsAnswering = (answer) => (context) =>
  context.addInitScript((given) => {
    window.shown = [];
    window.Notification = class extends EventTarget {
      static get permission() {
        return localStorage.permission ?? 'default';
      }
      static async requestPermission() {
        localStorage.asked = Number(localStorage.asked ?? 0) + 1;
        return (localStorage.permission = given);
      }
      constructor(title, { body }) {
        super();
        window.shown.push(Object.assign(this, { title, body }));
      }
      close() {}
    };
  }, answer);

export const shownNotifications = ({ page }) =>
  page.evaluate(() => window.shown.map(({ title, body }) => `${title} | ${body}`));

export const setStoreMode = ({ page }, mode) =>
  page.evaluate((value) => (globalThis.testStoreMode = value), mode);

/** What a phone tells an app that is brought back to the front. */
export const returnToApp = ({ page }) =>
  page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));

/** Makes every write to the database's files fail as on a full disk, or work again. */
export function setDiskFull({ page }, full) {
  return page.workers()[0].evaluate((isFull) => {
    const handle = globalThis.FileSystemSyncAccessHandle.prototype;
    handle.realWrite ??= handle.write;
    const refuse = () => {
      throw new DOMException('No space available for this operation', 'QuotaExceededError');
    };
    handle.write = isFull ? refuse : handle.realWrite;
  }, full);
}

/** Ends the browser at once, with no chance to tidy up. */
export async function killBrowser({ page }) {
  const session = await page.context().browser().newBrowserCDPSession();
  const { processInfo } = await session.send('SystemInfo.getProcessInfo');
  const closed = page.context().waitForEvent('close');
  // Playwright starts the browser as the leader of a process group of its own.
  process.kill(-processInfo.find(({ type }) => type === 'browser').id, 'SIGKILL');
  await closed;
}

function readFiles(page) {
  return page.evaluate(async () => {
    const found = {};
    async function walk(folder, path) {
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
export async function appFiles({ page }) {
  let files;
  // A read fails if the app writes or removes that file meanwhile.
  await expect(async () => (files = await readFiles(page))).toPass({ timeout: 10_000 });
  return Object.fromEntries(
    Object.entries(files).map(([path, bytes]) => [path, Buffer.from(bytes)]),
  );
}

export async function coverFiles(app) {
  return Object.entries(await appFiles(app))
    .filter(([path]) => path.startsWith('covers/'))
    .map(([, bytes]) => bytes);
}

/** Closes the app, and puts `bytes` in its database's place. Its spare is emptied, unless it is kept. */
export async function replaceDatabase({ page }, bytes, { keepSpare = false } = {}) {
  await page.goto('/metadata.json');
  await page.evaluate(
    async ([content, keepsSpare]) => {
      // expo-sqlite gives its files random names, and keeps the real one in a header of this size.
      const HEADER = 4096;
      const pool = await (await navigator.storage.getDirectory()).getDirectoryHandle('expo-sqlite');
      for (const handle of await Array.fromAsync(pool.values())) {
        const name = await (await handle.getFile()).slice(0, 100).text();
        if (!name.includes('.db') || (name.includes('.spare') && keepsSpare)) continue;
        // The closed page's worker lets go of its files a moment later.
        let file;
        while (!file)
          file = await handle.createWritable({ keepExistingData: true }).catch(() => null);
        await file.truncate(HEADER);
        if (name.includes('.db\0'))
          await file.write({ type: 'write', position: HEADER, data: content });
        await file.close();
      }
    },
    [new Uint8Array(bytes), keepSpare],
  );
}
