// Builds the web app and runs Playwright on it. Arguments go to Playwright.
import { spawnSync } from 'node:child_process';

import { findBrowser } from './find-browser';
import { PROJECT_ROOT } from './run-expo';

if (!findBrowser()) {
  console.log(
    'Browser tests skipped: no Chromium or Chrome was found. Install one ' +
      '(on Debian, `apt-get install chromium`), or set CHROME_PATH to its program.'
  );
  process.exit(process.env.CI ? 1 : 0);
}

const run = (...args: string[]): void => {
  const { status } = spawnSync(process.execPath, args, { cwd: PROJECT_ROOT, stdio: 'inherit' });
  if (status !== 0) process.exit(status ?? 1);
};

run(require.resolve('tsx/cli'), 'scripts/build-web.ts');
run(require.resolve('@playwright/test/cli'), 'test', ...process.argv.slice(2));
