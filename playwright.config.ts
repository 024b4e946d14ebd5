import { defineConfig } from '@playwright/test';

import { LAUNCH_OPTIONS, VIEWPORTS } from './test/e2e/browser';

const PREVIEW_PORT = 8090;

/** Set BASE_URL to test a running `npm run dev` instead of a fresh export. */
const BASE_URL = process.env.BASE_URL;

export default defineConfig({
  timeout: 240_000,
  expect: { timeout: 20_000 },
  workers: BASE_URL ? 1 : 2,
  reporter: 'list',
  use: {
    baseURL: BASE_URL ?? `http://127.0.0.1:${PREVIEW_PORT}`,
    launchOptions: LAUNCH_OPTIONS,
    actionTimeout: 30_000,
    hasTouch: true,
    isMobile: true,
  },
  webServer: BASE_URL
    ? undefined
    : {
        command: `npm run export --workspace dev && serve dev/dist --single --no-clipboard --no-request-logging --listen tcp://127.0.0.1:${PREVIEW_PORT}`,
        env: { NO_UPDATE_CHECK: '1' },
        port: PREVIEW_PORT,
        timeout: 900_000,
      },
  projects: [
    { name: 'e2e-phone', testDir: 'test/e2e', use: { viewport: VIEWPORTS.phone } },
    { name: 'e2e-tablet', testDir: 'test/e2e', use: { viewport: VIEWPORTS.tabletLandscape } },
    ...Object.values(VIEWPORTS).map((viewport) => ({
      name: `screenshots-${viewport.width}x${viewport.height}`,
      testDir: 'test/screenshots',
      use: { viewport },
    })),
  ],
});
