import { spawnSync } from 'node:child_process';
import { readdirSync } from 'node:fs';
import { join } from 'node:path';

import { checkSame, HAS_COMPILER } from './tools';
import { PROJECT_ROOT, runExpo } from '../run-expo';
import type { Check } from './tools';

/** The globals that the bundle may name without declaring them, under the reason why. */
const ALLOWED: Record<string, string> = {
  'Hermes has them': 'Promise TextEncoder WeakRef atob btoa',
  'React Native installs them': `
    AbortSignal Blob CustomEvent ErrorUtils FileReader FormData HTMLElement Headers Request Response
    XMLHttpRequest cancelAnimationFrame cancelIdleCallback clearImmediate clearInterval clearTimeout
    nativeFabricUIManager navigator performance requestAnimationFrame requestIdleCallback
    setInterval setTimeout`,
  'Expo installs them':
    'DOMException ReadableStream TextDecoder TransformStream URL URLSearchParams fetch',
  'src/polyfills.ts installs it': 'FinalizationRegistry',
  "Only three's loaders, image textures and WebXR use them, and the app uses none of those":
    'DOMParser ImageData ProgressEvent XRWebGLLayer',
  'Only code for a browser uses them': 'Image MutationObserver document getComputedStyle',
  "Only fflate's asynchronous calls use them, and the app makes none": 'Worker postMessage',
  'React Navigation defines it before using it': 'REACT_NAVIGATION_DEVTOOLS',
  "Only Reanimated's test helpers use it": 'jest',
};

const COMPILERS: Partial<Record<NodeJS.Platform, string>> = {
  darwin: 'osx-bin/hermesc',
  linux: 'linux64-bin/hermesc',
  win32: 'win64-bin/hermesc.exe',
};

/**
 * What React Native's own compiler warns of in the Android bundle. It passes over a name that it
 * first meets after `typeof`, and it does not see a missing method.
 */
const findUndeclared = (folder: string): string[] => {
  const options = ['--platform', 'android', '--no-bytecode', '--no-minify'];
  runExpo('cli', ['export', ...options, '--output-dir', folder], PROJECT_ROOT);
  const scripts = join(folder, '_expo/static/js/android');
  const bundles = readdirSync(scripts).map((name) => join(scripts, name));
  const { status, stderr, error } = spawnSync(
    join(PROJECT_ROOT, 'node_modules/hermes-compiler/hermesc', COMPILERS[process.platform]!),
    ['-O0', '-emit-binary', '-out', join(folder, 'unused.hbc'), ...bundles],
    { encoding: 'utf8', maxBuffer: Infinity }
  );
  if (status !== 0) throw new Error(`hermesc failed: ${error?.message ?? stderr}`);
  return [...stderr.matchAll(/the variable "(.+?)" was not declared/g)].map(([, name]) => name);
};

/** Holds the bundle's undeclared globals against the list, since Hermes may lack a new one. */
export const checkGlobals = (folder: string): Check[] => {
  if (!HAS_COMPILER) {
    return [{ outcome: 'skipped', text: 'Globals: Hermes has no compiler for this machine' }];
  }
  const found = findUndeclared(folder);
  const allowed = Object.values(ALLOWED).flatMap((names) => names.trim().split(/\s+/));
  const unlisted = found.filter((name) => !allowed.includes(name));
  return [checkSame('Undeclared globals with no reason in global-checks.ts', unlisted, [])];
};
