import type { LessonDef, Script } from '~/core/lessons/types';
import type { Help, Project, ProjectKind } from '~/core/model';
import type { Exercise } from '~/core/practice/exercise';
import type { HandOut } from '~/core/practice/hand-out';

/** What a scene is opened on. A `code` may also be a hand-out's text. */
export type SceneTarget = { lessonId: string } | { code: string } | { projectId: string };

interface Played<Def extends Script> {
  def: Def;
  onComplete: (help: Help) => void;
  /** `null` where nothing follows. */
  next: () => SceneTarget | null;
}

interface Tasks {
  custom: { def?: undefined };
  lesson: Played<LessonDef>;
  exercise: Played<Script> & { exercise: Exercise | HandOut };
}

/** What a scene is for, and where it saves. Each kind of project has one. */
export type Task = {
  [Kind in ProjectKind]: { kind: Kind; save: (project: Project) => void } & Tasks[Kind];
}[ProjectKind];
