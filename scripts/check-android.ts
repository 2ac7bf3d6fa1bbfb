// Checks the phone builds as far as that is possible offline and without the Android SDK.
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { checkBundles } from './android/bundle-checks';
import { checkGlobals } from './android/global-checks';
import { checkProject } from './android/project-checks';
import { check } from './android/tools';
import type { Check } from './android/tools';

const inTemporaryFolder = async (
  stage: (folder: string) => Check[] | Promise<Check[]>
): Promise<Check[]> => {
  const folder = mkdtempSync(join(tmpdir(), 'check-android-'));
  try {
    return await stage(folder);
  } catch (error) {
    return [check(String(error), false)];
  } finally {
    rmSync(folder, { recursive: true, force: true });
  }
};

const checkAndroid = async (): Promise<void> => {
  for (const stage of [checkProject, checkBundles, checkGlobals]) {
    for (const { outcome, text } of await inTemporaryFolder(stage)) {
      console.log(`${outcome.padEnd(8)}${text}`);
      if (outcome === 'FAILED') process.exitCode = 1;
    }
  }
};

void checkAndroid();
