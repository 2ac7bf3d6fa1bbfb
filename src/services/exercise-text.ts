import { Inflate, deflateSync, strFromU8, strToU8 } from 'fflate';

import { openEnvelope } from './storage/envelope';
import { encodeProject, expandProject } from './storage/project-codec';
import { isOverLimits, parseProject } from './storage/project-schema';

import { checkName } from '~/core/addressing/names';
import { LIMITS } from '~/core/model';
import type { Network } from '~/core/model';
import { readCode } from '~/core/practice/code';
import type { CodeError } from '~/core/practice/code';
import { makeExercise } from '~/core/practice/exercise';
import type { Exercise } from '~/core/practice/exercise';
import { handOutRefusal } from '~/core/practice/hand-out';
import type { HandOut, HandOutRefusal } from '~/core/practice/hand-out';

export type ExerciseError = CodeError | HandOutRefusal | 'cutShort' | 'damaged' | 'tooLarge';

type Reading = Exercise | HandOut | ExerciseError;

/** Several times the text of the largest network. */
export const MOST_CHARACTERS = 100_000;

const VERSION = 1;
/** The version, then the length and the checksum of the base64url that follows. */
const HEAD = /NET(\d+)-(?:([0-9a-z]+)-([0-9a-z]+)-)?/g;
/** A letter or a folder's name may hold something like a head, but not more often than this. */
const MOST_HEADS = 8;
/** What mail and chat programs put into a text as they wrap, quote or link it. */
const FILLER = /%[0-9A-F]{2}|[^\w-]/g;
/** Deflate expands 1,032 times at most, so one slice overshoots the limit by about a megabyte. */
const SLICE_BYTES = 1024;

/** A hand-out says nothing of the teacher's own project. */
const DATE = new Date(0).toISOString();
const NAMELESS = { id: '', name: '-', lessonId: null, createdAt: DATE, updatedAt: DATE };

/** FNV-1a. */
const checksumOf = (text: string): string => {
  let sum = 0x811c9dc5;
  for (let at = 0; at < text.length; at++) sum = Math.imul(sum ^ text.charCodeAt(at), 0x01000193);
  return (sum >>> 0).toString(36);
};

/** The end is a letter, because a link that ends in `-` or `_` is often cut there. */
const frame = (body: string): string =>
  `NET${VERSION}-${body.length.toString(36)}-${checksumOf(body)}-${body}-END`;

export const packText = (content: string): string => {
  const base64 = btoa(strFromU8(deflateSync(strToU8(content), { level: 9 }), true));
  return frame(base64.replace(/\+/g, '-').replace(/\//g, '_').replace(/=/g, ''));
};

/** Gives `null` past the size of a file, and throws where the body is no deflated text. */
const inflate = (body: string): string | null => {
  const bytes = strToU8(atob(body.replace(/-/g, '+').replace(/_/g, '/')), true);
  const content = new Uint8Array(LIMITS.fileBytes);
  let size = 0;
  const stream = new Inflate((part) => {
    if (size + part.length <= content.length) content.set(part, size);
    size += part.length;
  });
  for (let at = 0; at < bytes.length && size <= content.length; at += SLICE_BYTES) {
    stream.push(bytes.subarray(at, at + SLICE_BYTES), at + SLICE_BYTES >= bytes.length);
  }
  return size > content.length ? null : strFromU8(content.subarray(0, size));
};

/** Takes a checked line. The content is that line, and under it the network as a project's file. */
export const handOutText = (line: string, { devices, cables }: Network): string =>
  packText(`${line}\n${encodeProject({ ...NAMELESS, kind: 'custom', devices, cables })}`);

const readBody = (body: string): Reading => {
  let content: string | null;
  try {
    content = inflate(body);
  } catch {
    return 'damaged';
  }
  if (content === null) return 'tooLarge';
  const lineEnd = content.indexOf('\n');
  const file = openEnvelope(content.slice(lineEnd + 1));
  if (file.status !== 'ok') return file.status === 'newer' ? 'newer' : 'damaged';
  const line = checkName(content.slice(0, Math.max(0, lineEnd)), LIMITS.taskLine);
  const stored = parseProject(file.fields);
  if (!line.ok || !stored) return isOverLimits(file.fields) ? 'tooLarge' : 'damaged';
  const { devices, cables } = expandProject(stored);
  const start = { devices, cables };
  const code = `own-${checksumOf(body)}`;
  return (
    handOutRefusal(start) ?? { topic: 'handOut', code, line: line.value, start, text: frame(body) }
  );
};

const readAt = (text: string, head: RegExpExecArray): Reading => {
  const [whole, version, length, checksum] = head;
  if (Number(version) !== VERSION) return Number(version) > VERSION ? 'newer' : 'damaged';
  const size = parseInt(length, 36);
  const body = text.slice(head.index + whole.length).slice(0, size);
  if (body.length !== size) return 'cutShort';
  return checksumOf(body) === checksum ? readBody(body) : 'damaged';
};

/** The exercise in whatever was typed, pasted or linked to: a code, or a hand-out amid other words. */
export const readExercise = (typed: string): Reading => {
  if (typed.length >= MOST_CHARACTERS) return 'tooLarge';
  const text = typed.replace(FILLER, '');
  const readings = [...text.matchAll(HEAD)].slice(-MOST_HEADS).map((head) => readAt(text, head));
  if (readings.length > 0)
    return readings.find((each) => typeof each !== 'string') ?? readings.at(-1)!;
  const reading = readCode(typed);
  if (reading.ok) return makeExercise(reading.code)!;
  return text.includes('-END') ? 'cutShort' : reading.error;
};
