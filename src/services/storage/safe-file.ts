import { openEnvelope } from './envelope';
import type { Damage, Fields } from './envelope';
import type { FileStore } from './file-store';

/** A file as just read. While it is torn and its spare stands in, `text` is the spare's. */
export type Found = { name: string } & (
  | { status: 'ok'; text: string; fields: Fields; fromSpare: boolean }
  | { status: Damage; text: string }
  | { status: 'missing'; text: null }
);

const spareOf = (name: string): string => `${name}.spare`;

/** A leftover spare does no harm, so failing to remove one fails nothing. */
const dropSpare = (files: FileStore, name: string): Promise<void> =>
  files.unlink(spareOf(name)).catch(() => {});

/** Reads a file, or its spare if it is torn, and changes nothing. Rejects when a read fails. */
export const findFile = async (files: FileStore, name: string): Promise<Found> => {
  const text = await files.readFile(name);
  if (text === null) return { name, status: 'missing', text };
  const file = openEnvelope(text);
  if (file.status === 'ok') return { name, ...file, text, fromSpare: false };
  if (file.status !== 'torn') return { name, status: file.status, text };

  const spareText = (await files.readFile(spareOf(name))) ?? '';
  const spare = openEnvelope(spareText);
  if (spare.status === 'ok') return { name, ...spare, text: spareText, fromSpare: true };
  return { name, status: spare.status === 'newer' ? 'newer' : 'unreadable', text };
};

/** Replaces a file that was just found, keeping one whole copy at every instant. */
const replaceFile = async (files: FileStore, found: Found, text: string): Promise<void> => {
  const spareIsOnlyCopy = found.status === 'ok' && found.fromSpare;
  if (!spareIsOnlyCopy) await files.writeFile(spareOf(found.name), text);
  await files.writeFile(found.name, text);
  await dropSpare(files, found.name);
};

/** Finishes an interrupted write of a valid file. If that fails, the next read tries again. */
export const settleFile = (files: FileStore, found: Found & { status: 'ok' }): Promise<void> =>
  found.fromSpare
    ? replaceFile(files, found, found.text).catch(() => {})
    : dropSpare(files, found.name);

/** What this run of the app has taken in from one file or put there. Nothing else is its to replace. */
export interface Custody {
  /** Replacing what was found would lose something. */
  isForeign(found: Found): boolean;
  /** Records the text that was taken in, or `null` for none. */
  remember(text: string | null): void;
  /** Takes what was just found, once anything foreign in it is safe elsewhere. */
  replace(found: Found, text: string): Promise<void>;
}

export const createCustody = (files: FileStore): Custody => {
  let known: (string | null)[] = [];
  return {
    isForeign: ({ text }) => text !== null && !known.includes(text),
    remember: (text) => {
      known = [text];
    },
    replace: async (found, text) => {
      // A write that fails can leave either.
      known = [found.text, text];
      await replaceFile(files, found, text);
      known = [text];
    },
  };
};

/** The first unlink is the whole delete, because a spare without its file is never read. */
export const removeFile = async (files: FileStore, name: string): Promise<void> => {
  await files.unlink(name);
  await dropSpare(files, name);
};
