export interface Check {
  outcome: 'ok' | 'FAILED' | 'skipped';
  text: string;
}

/** Hermes's compiler for Linux is an x86-64 program. */
export const HAS_COMPILER = process.platform !== 'linux' || process.arch === 'x64';

export const check = (text: string, passed: boolean): Check => ({
  outcome: passed ? 'ok' : 'FAILED',
  text,
});

/** Compares two lists as sets, and names what it found if they differ. */
export const checkSame = (text: string, found: string[], wanted: string[]): Check => {
  const list = (values: string[]): string => [...new Set(values)].sort().join(', ') || 'none';
  const passed = list(found) === list(wanted);
  return check(`${text}: ${list(wanted)}${passed ? '' : ` (found ${list(found)})`}`, passed);
};
