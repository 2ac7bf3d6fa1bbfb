import { FORMAT_VERSION } from './envelope';
import type { Fields } from './envelope';
import type { FileStore } from './file-store';
import { createCustody, findFile, removeFile, settleFile } from './safe-file';
import type { Found } from './safe-file';

export interface FileFormat<T> {
  /** The file's name without `.json`. */
  stem: string;
  /** What can be used of a file, and whether that is all of it. */
  decode(fields: Fields): { value: T | null; whole: boolean };
  encode(value: T): string;
}

/** Why a file's text is kept: it cannot be read whole, or it changed since it was read. */
export type KeptFor = 'damage' | 'change';

/** A file with a fixed name. Calls must not overlap, and reject when the files fail. */
export interface FixedFile<T> {
  read(): Promise<T | null>;
  /** `null` deletes. Whatever the last `read` did not give whole is first copied aside. */
  write(value: T | null): Promise<void>;
}

/** Where the name holds what this version cannot take in, this version keeps its own beside it. */
const findOwnFile = async (files: FileStore, stem: string): Promise<Found> => {
  const found = await findFile(files, `${stem}.json`);
  return found.status === 'newer' || found.status === 'tooLarge'
    ? findFile(files, `${stem}.v${FORMAT_VERSION}.json`)
    : found;
};

/** A copy of the same text, whole or cut short, is reused, so retries do not pile up. */
const copyAside = async (files: FileStore, stem: string, text: string): Promise<void> => {
  for (let number = 1; ; number++) {
    const name = `${stem}.kept-${number}.json`;
    const there = await files.readFile(name);
    if (there === text) return;
    if (text.startsWith(there ?? '')) return files.writeFile(name, text);
  }
};

export const createFixedFile = <T>(
  files: FileStore,
  { stem, decode, encode }: FileFormat<T>,
  onKept: (reason: KeptFor) => void
): FixedFile<T> => {
  const custody = createCustody(files);
  const contentOf = (found: Found): ReturnType<typeof decode> =>
    found.status === 'ok' ? decode(found.fields) : { value: null, whole: found.text === null };

  return {
    read: async () => {
      const found = await findOwnFile(files, stem);
      const { value, whole } = contentOf(found);
      custody.remember(whole ? found.text : null);
      if (!whole) onKept('damage');
      else if (found.status === 'ok') await settleFile(files, found);
      return value;
    },
    write: async (value) => {
      const text = value === null ? null : encode(value);
      const found = await findOwnFile(files, stem);
      if (custody.isForeign(found)) {
        await copyAside(files, stem, found.text!);
        onKept(contentOf(found).whole ? 'change' : 'damage');
      }
      if (text !== null) await custody.replace(found, text);
      else if (found.text !== null) await removeFile(files, found.name);
    },
  };
};
