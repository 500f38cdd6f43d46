import type { LaunchOptions } from '@playwright/test';
import { existsSync } from 'node:fs';
import which from 'which';

const COMMANDS = ['chromium', 'chromium-browser', 'google-chrome', 'google-chrome-stable', 'chrome'];
const APPLICATIONS = [
  '/Applications/Google Chrome.app/Contents/MacOS/Google Chrome',
  'C:\\Program Files\\Google\\Chrome\\Application\\chrome.exe',
];

/**
 * Each test opens a window, and the first two would load pages for its address bar, at over a second of CPU time.
 * This list replaces Playwright's own, so the rest keep off what would reach the network or upset a test.
 */
const FEATURES_OFF = [
  'WebUIOmniboxPopup',
  'WebUIOmniboxAimPopup',
  'AimEnabled',
  'MediaRouter',
  'NetworkTimeServiceQuerying',
  'OptimizationHints',
  'PreconnectToSearch',
  'LensOverlay',
  'HttpsUpgrades',
  'PaintHolding',
  'DestroyProfileOnBrowserClose',
  'AvoidUnnecessaryBeforeUnloadCheckSync',
];

/** The installed Chromium or Chrome. Undefined leaves Playwright to use its own. */
export function installedBrowser(): string | undefined {
  const onPath = COMMANDS.map((command) => which.sync(command, { nothrow: true })).find((path) => path !== null);
  return process.env.CHROMIUM_PATH ?? onPath ?? APPLICATIONS.find((path) => existsSync(path));
}

export function launchOptions(): LaunchOptions {
  return {
    executablePath: installedBrowser(),
    args: [
      // No name resolves, so nothing but loopback can be reached.
      '--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE 127.0.0.1',
      '--use-fake-device-for-media-stream',
      `--disable-features=${FEATURES_OFF.join()}`,
      '--disable-gpu',
      '--disable-quic',
    ],
  };
}
