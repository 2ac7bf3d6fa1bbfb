import type { FileFormat } from './fixed-file';
import { encodeProject, expandProject } from './project-codec';
import { parseProject } from './project-schema';

import type { Project } from '~/core/model';

/** Names the file of the scene that a lesson or an exercise was left in. */
export type SceneKey = `${'lesson' | 'exercise'}-${string}`;

export const sceneFormat = (key: SceneKey): FileFormat<Project> => ({
  stem: key,
  decode: (fields) => {
    const stored = parseProject(fields);
    const whole = stored !== null && `${stored.kind}-${stored.lessonId ?? stored.id}` === key;
    return { value: whole ? expandProject(stored) : null, whole };
  },
  encode: encodeProject,
});
