import { LIMITS } from '~/core/model';

export const FORMAT_VERSION = 1;

export type Fields = Record<string, unknown>;

/** Why a file gives no value. */
export type Damage = 'unreadable' | 'newer' | 'tooLarge';

/** A file's top level. `torn` is text that is not JSON, as every write cut short is. */
export type Envelope = { status: 'ok'; fields: Fields } | { status: Damage | 'torn' };

/** A UTF-16 unit takes one to three bytes, so most texts need no encoding to tell. */
const isTooLarge = (text: string): boolean =>
  text.length > LIMITS.fileBytes ||
  (text.length * 3 > LIMITS.fileBytes && new TextEncoder().encode(text).length > LIMITS.fileBytes);

export const openEnvelope = (text: string): Envelope => {
  if (isTooLarge(text)) return { status: 'tooLarge' };
  let fields: Fields | null;
  try {
    fields = JSON.parse(text.replace(/^\uFEFF/, ''));
  } catch {
    return { status: 'torn' };
  }
  if (fields?.formatVersion === FORMAT_VERSION) return { status: 'ok', fields };
  const isNewer =
    typeof fields?.formatVersion === 'number' && fields.formatVersion > FORMAT_VERSION;
  return { status: isNewer ? 'newer' : 'unreadable' };
};

/** A file's text. Throws rather than give one too large to open again. */
export const sealEnvelope = (fields: object): string => {
  const text = JSON.stringify({ formatVersion: FORMAT_VERSION, ...fields });
  if (isTooLarge(text)) throw new Error(`A file may hold ${LIMITS.fileBytes} bytes`);
  return text;
};
