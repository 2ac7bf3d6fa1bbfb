// Writes dist/web, which runs from any folder of any static host, and offline after one visit.
import { readFileSync, readdirSync, renameSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { PROJECT_ROOT, runExpo } from './run-expo';
import { writeWorker } from './web-worker';

const FOLDER = join(PROJECT_ROOT, 'dist/web');

/** Some hosts leave out folders named `node_modules`, or starting with an underscore. */
const RENAMED = { _expo: 'scripts', 'assets/node_modules': 'assets/packages' };

const rewrite = (file: string, from: string, to: string): void => {
  const path = join(FOLDER, file);
  writeFileSync(path, readFileSync(path, 'utf8').replaceAll(from, to));
};

const buildWeb = async (): Promise<void> => {
  process.env.WEB_BUILD = '1';
  runExpo('cli', ['export', '--platform', 'web', '--output-dir', FOLDER], PROJECT_ROOT);
  rmSync(join(FOLDER, 'metadata.json'));

  for (const [from, to] of Object.entries(RENAMED)) {
    renameSync(join(FOLDER, from), join(FOLDER, to));
    readdirSync(FOLDER, { recursive: true, encoding: 'utf8' })
      .filter((file) => /\.(html|js)$/.test(file))
      .forEach((file) => rewrite(file, `/${from}/`, `/${to}/`));
  }
  const logo = readFileSync(join(PROJECT_ROOT, 'assets/ui/icon.svg'), 'utf8');
  rewrite('index.html', '<!-- logo -->', logo);

  await writeWorker(FOLDER);
  console.log('Wrote dist/web');
};

void buildWeb();
