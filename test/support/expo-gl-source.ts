import { readFileSync } from 'node:fs';
import { join } from 'node:path';

/** A file of expo-gl's native source. Tests and benchmarks run from the project's root. */
export const readExpoGlSource = (file: string): string =>
  readFileSync(join(process.cwd(), 'node_modules/expo-gl/common', file), 'utf8');
