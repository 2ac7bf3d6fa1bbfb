import * as z from 'zod/mini';

import { sealEnvelope } from './envelope';
import type { FileFormat } from './fixed-file';
import { helpSchema } from './project-schema';

import { LANGUAGES } from '~/core/model';
import type { Progress } from '~/core/model';
import type { Attempt } from '~/core/practice/record';

export interface StoredProgress extends Progress {
  attempts: Attempt[];
  /** Set from the write that resets the lessons until their scenes are deleted. */
  resetting?: true;
}

const flag = z.catch(z.boolean(), false);

const listOf = <T>(item: z.ZodMiniType<T>): z.ZodMiniType<T[]> =>
  z.pipe(
    z.catch(z.array(z.unknown()), () => []),
    z.transform((items) => items.flatMap((each) => item.safeParse(each).data ?? []))
  );

const attempt = z.object({
  // It becomes part of a file's name.
  code: z.string().check(z.regex(/^[\w-]+$/)),
  open: z.boolean(),
  solved: z.boolean(),
  help: helpSchema,
  handOut: z.optional(z.object({ line: z.string(), text: z.string() })),
});

/** A bad or absent field takes its first-run value, and a bad item costs no other item. */
const progress = z.object({
  completedLessonIds: listOf(z.string()),
  customUnlocked: flag,
  onboardingDone: flag,
  language: z.catch(z.enum(['', ...LANGUAGES]), ''),
  virtualTable: flag,
  attempts: listOf(attempt),
  resetting: z.catch(z.optional(z.literal(true)), undefined),
});

export const FIRST_RUN: StoredProgress = progress.parse({});

export const PROGRESS_FORMAT: FileFormat<StoredProgress> = {
  stem: 'progress',
  decode: (fields) => {
    const value = progress.parse(fields);
    const whole = Object.entries(value).every(
      ([key, read]) => !(key in fields) || JSON.stringify(read) === JSON.stringify(fields[key])
    );
    return { value, whole };
  },
  encode: sealEnvelope,
};
