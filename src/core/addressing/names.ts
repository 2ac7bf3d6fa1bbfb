import { countGraphemes } from 'unicode-segmenter/grapheme';

import type { Message } from '../model';

export type NameError = Message<'nameEmpty' | 'nameTooLong' | 'nameTaken'>;
export type NameCheck = { ok: true; value: string } | { ok: false; error: NameError };

/** No character that a keyboard makes is longer than this many UTF-16 units. */
const LONGEST_CHARACTER = 32;
const INVISIBLE =
  /[\u00ad\u061c\u115f\u1160\u200b-\u200f\u202a-\u202e\u2060-\u2069\u2800\u3164]|[\ufe00-\ufe0f]/g;

/** Embeddings, overrides and isolates, which reorder whatever text follows them. */
const DIRECTIONS = /[\u202a-\u202e\u2066-\u2069]/g;
const RIGHT_TO_LEFT = /[\u0590-\u08ff\u200f\ufb1d-\ufdff\ufe70-\ufefc]|[\ud802\ud803\ud83a\ud83b]/;

/** A user's text, made unable to reorder the sentence that it is set in. */
export const isolated = (text: string): string => {
  const plain = text.replace(DIRECTIONS, '');
  return RIGHT_TO_LEFT.test(plain) ? `\u2068${plain}\u2069` : plain;
};

/** Two names with one key are the same name to a person. */
export const nameKey = (name: string): string =>
  name
    .normalize('NFKC')
    .replace(INVISIBLE, '')
    .replace(/\s+/g, ' ')
    .trim()
    .toUpperCase()
    .toLowerCase();

/** Trims a typed name and checks its length in visible characters, and that no other has it. */
export const checkName = (typed: string, max: number, taken: readonly string[] = []): NameCheck => {
  const value = typed
    .replace(DIRECTIONS, '')
    .trim()
    .replace(/[\t\n\r]+/g, ' ');
  // First, because normalising a run of combining marks costs the square of its length.
  if (
    value.length > max &&
    (value.length > max * LONGEST_CHARACTER || countGraphemes(value) > max)
  ) {
    return { ok: false, error: { code: 'nameTooLong', values: { max } } };
  }
  const key = nameKey(value);
  if (key === '') return { ok: false, error: { code: 'nameEmpty', values: {} } };
  const name = taken.find((other) => nameKey(other) === key);
  return name === undefined
    ? { ok: true, value }
    : { ok: false, error: { code: 'nameTaken', values: { name } } };
};
