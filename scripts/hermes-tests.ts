// Runs test/hermes on a real Hermes, starting from the app's own index.ts.
import { transformAsync } from '@babel/core';
import { build } from 'esbuild';
import type { Plugin } from 'esbuild';
import { spawnSync } from 'node:child_process';
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';

import { PROJECT_ROOT } from './run-expo';

const inProject = (path: string): string => join(PROJECT_ROOT, path);

/** The package's programs are for x86-64, which Macs and Windows on Arm can translate. */
const PROGRAMS: Partial<Record<NodeJS.Platform, string>> = {
  darwin: 'osx-bin/hermes',
  win32: 'win64-bin/hermes.exe',
  linux: process.arch === 'x64' ? 'linux64-bin/hermes' : undefined,
};
const BUNDLE = inProject('dist/hermes/tests.js');
const GIVE_UP_MS = 300_000;

const standIns: Plugin = {
  name: 'stand-ins',
  setup: ({ onResolve, onLoad }) => {
    // The scenarios take the app's place, so they get just the start-up that the app gets.
    onResolve({ filter: /^(expo|\.\/App)$/ }, ({ importer }) =>
      importer === inProject('index.ts') ? { path: inProject('test/hermes/run.ts') } : null
    );
    // Hermes reads no files, so expo-gl's lists go into the bundle.
    onLoad({ filter: /support[\\/]expo-gl-source\.ts$/ }, () => {
      const lists = ['EXWebGLConstants.def', 'EXWebGLMethods.def'].map((file) => [
        file,
        readFileSync(inProject(`node_modules/expo-gl/common/${file}`), 'utf8'),
      ]);
      return {
        contents: `const lists = new Map(${JSON.stringify(lists)});
          export const readExpoGlSource = (file) => lists.get(file);`,
      };
    });
  },
};

const writeBundle = async (): Promise<void> => {
  const { outputFiles } = await build({
    stdin: {
      contents: "import './test/hermes/phone-globals'; import './index';",
      resolveDir: PROJECT_ROOT,
    },
    bundle: true,
    write: false,
    define: { 'process.env.NODE_ENV': '"production"', global: 'globalThis' },
    // fake-timers looks for these, and does without.
    external: ['timers', 'util'],
    plugins: [standIns],
  });
  // This Hermes is older than the phone's, and needs classes and block scopes compiled away.
  const options = { unstable_transformProfile: 'default', enableBabelRuntime: false };
  const compiled = await transformAsync(outputFiles[0].text, {
    filename: BUNDLE,
    cwd: dirname(require.resolve('expo/package.json')),
    configFile: false,
    sourceType: 'script',
    compact: false,
    presets: [['babel-preset-expo', options]],
  });
  mkdirSync(dirname(BUNDLE), { recursive: true });
  writeFileSync(BUNDLE, compiled!.code!);
};

const runOnHermes = async (program: string): Promise<void> => {
  await writeBundle();
  const hermes = inProject(`node_modules/hermes-engine-cli/${program}`);
  const { stdout, error } = spawnSync(hermes, ['-w', BUNDLE], {
    encoding: 'utf8',
    stdio: ['ignore', 'pipe', 'inherit'],
    timeout: GIVE_UP_MS,
  });
  process.stdout.write(stdout ?? '');
  // Hermes also exits with 0 when a promise is left waiting for ever.
  const totals = /^\d+ passed, (\d+) failed$/m.exec(stdout ?? '');
  if (!totals) console.error(`Hermes stopped before the last scenario. ${error?.message ?? ''}`);
  process.exitCode = totals?.[1] === '0' ? 0 : 1;
};

const program = PROGRAMS[process.platform];
if (program) void runOnHermes(program);
else console.log('Hermes tests skipped: hermes-engine-cli has no program for this machine.');
