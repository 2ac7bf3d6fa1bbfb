import { readFileSync } from 'node:fs';
import { basename, join } from 'node:path';

import { check, checkSame, HAS_COMPILER } from './tools';
import { PROJECT_ROOT, runExpo } from '../run-expo';
import type { Check } from './tools';

const MAX_BYTECODE_BYTES = 6_500_000;
const FONTS = ['Orbitron_600SemiBold.ttf', 'Poppins_400Regular.ttf', 'Poppins_600SemiBold.ttf'];

interface Metadata {
  fileMetadata: Record<string, { bundle: string }>;
}

const checkSize = (bytes: number): Check => {
  if (!HAS_COMPILER) {
    return { outcome: 'skipped', text: 'Bytecode size: Hermes has no compiler for this machine' };
  }
  const [size, limit] = [bytes, MAX_BYTECODE_BYTES].map((count) => count.toLocaleString('en'));
  return check(`Android bytecode is ${size} bytes, at most ${limit}`, bytes <= MAX_BYTECODE_BYTES);
};

/** Exports the Android and iOS bundles into the folder and checks what the Android one holds. */
export const checkBundles = (folder: string): Check[] => {
  const options = ['--source-maps', '--dump-assetmap', ...(HAS_COMPILER ? [] : ['--no-bytecode'])];
  const platforms = ['--platform', 'android', '--platform', 'ios'];
  runExpo('cli', ['export', ...platforms, ...options, '--output-dir', folder], PROJECT_ROOT);

  const readJson = <T>(path: string): T => JSON.parse(readFileSync(join(folder, path), 'utf8'));
  const { fileMetadata } = readJson<Metadata>('metadata.json');
  const { bundle } = fileMetadata.android;
  const { sources } = readJson<{ sources: string[] }>(`${bundle}.map`);
  const assets = Object.values(readJson<Record<string, { files: string[] }>>('assetmap.json'));

  const fonts = assets.flatMap(({ files }) => files).filter((file) => /\.[ot]tf$/.test(file));
  const threeEntries = sources.filter((source) =>
    /three[\\/]build[\\/]three\.(?!core)/.test(source)
  );
  const names = (paths: string[]): string[] => paths.map((path) => basename(path));

  return [
    checkSame('Bundles exported', Object.keys(fileMetadata), ['android', 'ios']),
    // three's CommonJS build calls process.emitWarning on load, which would crash the app.
    checkSame("three's only build", names(threeEntries), ['three.module.js']),
    checkSize(readFileSync(join(folder, bundle)).length),
    checkSame('Fonts shipped', names(fonts), FONTS),
  ];
};
