import { defineConfig } from '@playwright/test';

import { BROWSER_FLAGS, findBrowser } from './scripts/find-browser';
import { OFFLINE } from './scripts/run-expo';

const port = Number(process.env.WEB_PORT ?? 8177);

export default defineConfig({
  projects: [
    { name: 'tests', testDir: 'e2e' },
    { name: 'timings', testDir: 'bench' },
  ],
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  reporter: 'list',
  // Software WebGL on two cores is slow.
  timeout: 240_000,
  expect: { timeout: 20_000 },
  use: {
    baseURL: `http://localhost:${port}`,
    viewport: { width: 360, height: 640 },
    deviceScaleFactor: 1,
    hasTouch: true,
    locale: 'en-US',
    // Only e2e/offline.spec.ts wants the whole build stored in each new profile.
    serviceWorkers: 'block',
    actionTimeout: 20_000,
    screenshot: 'only-on-failure',
    launchOptions: { executablePath: findBrowser(), args: BROWSER_FLAGS },
  },
  webServer: {
    command: `npx expo serve ${process.env.WEB_FOLDER ?? 'dist/web'} --port ${port}`,
    port,
    env: OFFLINE,
  },
});
