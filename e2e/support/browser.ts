import { chromium, type BrowserContext, type BrowserContextOptions } from '@playwright/test';
import { execSync } from 'node:child_process';

export const PHONE = { width: 390, height: 844 };
export const SMALL_PHONE = { width: 320, height: 568 };

/** Starts the Chromium on PATH at phone size, on a profile that outlasts it. */
export function launchPhone(
  profile: string,
  options?: BrowserContextOptions,
): Promise<BrowserContext> {
  return chromium.launchPersistentContext(profile, {
    executablePath: execSync('command -v chromium || command -v chromium-browser')
      .toString()
      .trim(),
    args: ['--disable-background-networking', '--disable-component-update', '--disable-sync'],
    viewport: PHONE,
    locale: 'en-GB',
    timezoneId: 'Europe/Lisbon',
    ...options,
  });
}
