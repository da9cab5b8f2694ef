import { defineConfig } from '@playwright/test';
import { browserLaunchOptions } from './scripts/support/browser';

/** Keeps pages on loopback. A route could too, but would turn off the cache and send every request through Playwright. */
const LOOPBACK_ONLY = ['--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE 127.0.0.1', '--no-proxy-server'];

const UNWANTED_FEATURES = [
  // Chromium builds these menus of its address bar for each test's window, which takes a fifth of the suite's time.
  'WebUIOmniboxPopup',
  'WebUIOmniboxAimPopup',
  // This list replaces Playwright's own, of which these bear on navigation, input and background traffic.
  'AvoidUnnecessaryBeforeUnloadCheckSync',
  'DestroyProfileOnBrowserClose',
  'HttpsUpgrades',
  'MediaRouter',
  'OptimizationHints',
  'PaintHolding',
];
const args = [...LOOPBACK_ONLY, `--disable-features=${UNWANTED_FEATURES.join()}`];

export default defineConfig({
  testDir: 'test/browser',
  workers: 2,
  timeout: 120_000,
  // Covers the client's automatic retries of a failed call on a loaded machine.
  expect: { timeout: 20_000 },
  forbidOnly: Boolean(process.env.CI),
  reporter: 'list',
  use: {
    launchOptions: { ...browserLaunchOptions(), args },
    viewport: { width: 1366, height: 768 },
    screenshot: 'only-on-failure',
  },
});
