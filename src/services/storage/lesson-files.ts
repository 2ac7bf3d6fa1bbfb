import type { FileFormat } from './fixed-file';
import { encodeProject, expandProject } from './project-codec';
import { parseProject } from './project-schema';

import type { Project } from '~/core/model';

/** The file of the scene that a lesson was left in. */
export const lessonFormat = (lessonId: string): FileFormat<Project> => ({
  stem: `lesson-${lessonId}`,
  decode: (fields) => {
    const stored = parseProject(fields);
    const whole = stored?.kind === 'lesson' && stored.lessonId === lessonId;
    return { value: whole ? expandProject(stored) : null, whole };
  },
  encode: encodeProject,
});
