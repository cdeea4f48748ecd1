import { availableParallelism } from 'node:os';
import { defineConfig } from '@playwright/test';
import which from 'which';

const executablePath =
  process.env.CHROMIUM_PATH ??
  ['chromium', 'chromium-browser', 'google-chrome']
    .map((name) => which.sync(name, { nothrow: true }))
    .find(Boolean);
if (!executablePath) throw new Error('Put Chromium on PATH, or set CHROMIUM_PATH.');

const UNUSED_FEATURES = [
  // Each would start a process for every test, which costs as much as loading the app.
  'SpareRendererForSitePerProcess',
  'WebUIOmniboxAimPopup',
  'WebUIOmniboxPopup',
  // Our list replaces Playwright's. These of it keep Chromium from calling Google.
  'AimEnabled',
  'MediaRouter',
  'NetworkTimeServiceQuerying',
  'OptimizationHints',
  'PreconnectToSearch',
  // And Playwright needs these off to steer a page.
  'AvoidCorsURLLoaderRestartOnRedirect',
  'AvoidUnnecessaryBeforeUnloadCheckSync',
  'DestroyProfileOnBrowserClose',
  'HttpsFirstBalancedModeAutoEnable',
  'HttpsUpgrades',
  'LensOverlay',
  'PaintHolding',
  'ThirdPartyStoragePartitioning',
];

/** @public The benchmark builds on it. */
export const atFullSpeed = defineConfig({
  globalSetup: ['../dev/server/harness/bank-template.ts', './support/serve-app.ts'],
  fullyParallel: true,
  // Each has a bank with up to about 20 connections, and PostgreSQL allows 97 by default.
  workers: Math.min(4, availableParallelism()),
  forbidOnly: true,
  timeout: 180_000,
  expect: { timeout: 20_000, toPass: { timeout: 30_000 } },
  reporter: 'list',
  use: {
    viewport: { width: 390, height: 844 },
    locale: 'en-GB',
    // Far from Amsterdam, so that code which leans on the phone's zone fails.
    timezoneId: 'America/Los_Angeles',
    actionTimeout: 20_000,
    screenshot: 'only-on-failure',
    launchOptions: {
      executablePath,
      args: [
        '--disable-background-networking',
        '--disable-component-update',
        `--disable-features=${UNUSED_FEATURES.join()}`,
        '--disable-gpu',
        '--disable-sync',
        '--disable-quic',
        '--no-first-run',
        '--use-fake-device-for-media-stream',
      ],
    },
  },
});

const { args = [], ...launchOptions } = atFullSpeed.use!.launchOptions!;

// In a test, a page is gone before optimising its code pays.
export default defineConfig(atFullSpeed, {
  use: { launchOptions: { ...launchOptions, args: [...args, '--js-flags=--max-opt=1'] } },
});
