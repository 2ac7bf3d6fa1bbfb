/** Each term, with the lesson that introduces it. */
export const TERM_LESSONS = {
  packet: 1,
  ipAddress: 1,
  octet: 1,
  host: 1,
  subnetMask: 1,
  hardwareAddress: 3,
  subnet: 4,
  networkAddress: 4,
  broadcastAddress: 4,
  networkPart: 5,
  hostPart: 5,
  block: 5,
  defaultGateway: 7,
  privateAddress: 7,
} as const;

export type TermId = keyof typeof TERM_LESSONS;

export const TERM_IDS = Object.keys(TERM_LESSONS) as TermId[];

export interface TextPart {
  text: string;
  term?: TermId;
}

/** A letter of a script that puts spaces between words: Latin, Devanagari or Hangul. */
const LETTER = '[a-z\u00c0-\u00d6\u00d8-\u00f6\u00f8-\u024f\u0900-\u0963\uac00-\ud7a3]';
const IS_LETTER = new RegExp(LETTER, 'i');

const isLetter = (character = ''): boolean => IS_LETTER.test(character);

const patternOf = (start: string): string => {
  const literal = start.replace(/[.*+?^${}()[\]\\]/g, '\\$&');
  return isLetter(start[start.length - 1]) ? `(${literal}${LETTER}*)` : `(${literal})`;
};

/**
 * Cuts a text at the first occurrence of each term. `matchOf` gives the ways in which a term's words
 * can start, separated by `|`.
 */
export const splitAtTerms = (text: string, matchOf: (term: TermId) => string): TextPart[] => {
  const starts = TERM_IDS.flatMap((term) =>
    matchOf(term)
      .split('|')
      .filter(Boolean)
      .map((start) => ({ term, start }))
  ).sort((a, b) => b.start.length - a.start.length);
  const pattern = new RegExp(starts.map(({ start }) => patternOf(start)).join('|'), 'gi');
  const parts: TextPart[] = [];
  let end = 0;
  for (let found = pattern.exec(text); found; found = pattern.exec(text)) {
    const { 0: words, index } = found;
    const { term } = starts[found.indexOf(words, 1) - 1];
    const isInsideWord = isLetter(words[0]) && isLetter(text[index - 1]);
    if (isInsideWord || parts.some((part) => part.term === term)) continue;
    parts.push({ text: text.slice(end, index) }, { text: words, term });
    end = index + words.length;
  }
  return [...parts, { text: text.slice(end) }].filter((part) => part.text !== '');
};
