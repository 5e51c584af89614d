import { chromium, type BrowserContext, type BrowserContextOptions } from '@playwright/test';
import { execSync } from 'node:child_process';

export const PHONE = { width: 390, height: 844 };
export const SMALL_PHONE = { width: 320, height: 568 };

const DISABLED_FEATURES = [
  // Chromium draws its address bar's popups in a renderer of their own, at a second of CPU a launch.
  'WebUIOmniboxPopup',
  'WebUIOmniboxAimPopup',
  'PreloadTopChromeWebUI',
  'InitialWebUI',
  'WebUIReloadButton',
  // This list takes the place of Playwright's, so it repeats those that keep a run steady and offline.
  'AimEnabled',
  'AvoidCorsURLLoaderRestartOnRedirect',
  'AvoidUnnecessaryBeforeUnloadCheckSync',
  'DestroyProfileOnBrowserClose',
  'HttpsFirstBalancedModeAutoEnable',
  'HttpsUpgrades',
  'LensOverlay',
  'MediaRouter',
  'NetworkTimeServiceQuerying',
  'OptimizationHints',
  'PaintHolding',
  'PreconnectToSearch',
  'ThirdPartyStoragePartitioning',
];

/** Starts the Chromium on PATH at phone size, on a profile that outlasts it. */
export function launchPhone(
  profile: string,
  options?: BrowserContextOptions,
): Promise<BrowserContext> {
  return chromium.launchPersistentContext(profile, {
    executablePath: execSync('command -v chromium || command -v chromium-browser')
      .toString()
      .trim(),
    args: [
      '--disable-background-networking',
      '--disable-component-update',
      '--disable-sync',
      `--disable-features=${DISABLED_FEATURES.join()}`,
    ],
    viewport: PHONE,
    locale: 'en-GB',
    timezoneId: 'Europe/Lisbon',
    ...options,
  });
}
