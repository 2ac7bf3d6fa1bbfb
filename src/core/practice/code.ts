import { normalizeTyped } from '../addressing/typed-address';

export const TOPICS = ['range', 'predict', 'repair', 'design'] as const;
export type Topic = (typeof TOPICS)[number];

export const LEVELS = [1, 2, 3] as const;
export type Level = (typeof LEVELS)[number];

export const SEEDS = 2 ** 20;

export type CodeError = 'length' | 'character' | 'mistyped' | 'newer';

export type CodeReading =
  | { ok: true; code: string; topic: Topic; level: Level; seed: number }
  | { ok: false; error: CodeError };

/** Crockford's base 32. A code is the version, the topic and level, four of seed, and a check. */
const DIGITS = '0123456789ABCDEFGHJKMNPQRSTVWXYZ';
const LENGTH = 7;
/** A generator that makes other exercises takes the next letter, and this one stays. */
const VERSION = DIGITS.indexOf('K');
const SEED_SHIFTS = [15, 10, 5, 0];
/** What a whole code sums to. It is not zero, so that a row of zeros is refused. */
const CHECK_SUM = 8;
/** x⁵ + x² + 1. */
const MODULUS = 0b100101;

/**
 * The digits as a polynomial's value in the field of 32 elements. Each place has its own weight,
 * so any one wrong digit and any two exchanged digits change the sum.
 */
const checkSum = (digits: number[]): number =>
  digits.reduce((sum, digit) => (sum << 1) ^ (sum & 16 ? MODULUS : 0) ^ digit, 0);

const show = (digits: number[]): string => {
  const text = digits.map((digit) => DIGITS[digit]).join('');
  return `${text.slice(0, 3)}-${text.slice(3)}`;
};

/** A number of its own for each topic at each level. */
export const kindOf = (topic: Topic, level: Level): number =>
  TOPICS.indexOf(topic) * LEVELS.length + level - 1;

/** The code as it is shown, such as `K7M-42QX`, for a whole seed below `SEEDS`. */
export const exerciseCode = (topic: Topic, level: Level, seed: number): string => {
  if (!TOPICS.includes(topic) || !LEVELS.includes(level) || (seed & (SEEDS - 1)) !== seed) {
    throw new RangeError(`No exercise has topic ${topic}, level ${level} and seed ${seed}`);
  }
  const digits = [VERSION, kindOf(topic, level), ...SEED_SHIFTS.map((by) => (seed >> by) & 31)];
  return show([...digits, checkSum([...digits, CHECK_SUM])]);
};

/** Reads a code as typed. Case, spaces and dashes do not matter; I and L are 1, and O is 0. */
export const readCode = (text: string): CodeReading => {
  const digits = Array.from(
    normalizeTyped(text)
      .replace(/[\s\-\u00ad\u2010-\u2015\u2212\u30fc]/g, '')
      .toUpperCase()
      .replace(/[IL]/g, '1')
      .replace(/O/g, '0'),
    (character) => DIGITS.indexOf(character)
  );
  if (digits.includes(-1)) return { ok: false, error: 'character' };
  if (digits.length !== LENGTH) return { ok: false, error: 'length' };
  const [version, kind, ...rest] = digits;
  if (checkSum(digits) !== CHECK_SUM || version < VERSION) return { ok: false, error: 'mistyped' };
  const topic = TOPICS.at(Math.floor(kind / LEVELS.length));
  if (version > VERSION || !topic) return { ok: false, error: 'newer' };
  const seed = SEED_SHIFTS.reduce((sum, by, place) => sum | (rest[place] << by), 0);
  return { ok: true, code: show(digits), topic, level: LEVELS[kind % LEVELS.length], seed };
};
