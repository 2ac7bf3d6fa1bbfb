import * as z from 'zod/mini';

import { sealEnvelope } from './envelope';
import type { FileFormat } from './fixed-file';

import { LANGUAGES } from '~/core/model';
import type { Progress } from '~/core/model';

export interface StoredProgress extends Progress {
  /** Set from the write that resets the lessons until their scenes are deleted. */
  resetting?: true;
}

const flag = z.catch(z.boolean(), false);

const lessonIds = z.pipe(
  z.catch(z.array(z.unknown()), () => []),
  z.transform((ids) => ids.filter((id) => typeof id === 'string'))
);

/** A bad or absent field takes its first-run value, and a bad id costs no other id. */
const progress = z.object({
  completedLessonIds: lessonIds,
  customUnlocked: flag,
  onboardingDone: flag,
  language: z.catch(z.enum(['', ...LANGUAGES]), ''),
  virtualTable: flag,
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
