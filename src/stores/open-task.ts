import type { SavedData } from './saved-data';
import type { SceneTarget, Task } from './scene/task';

import { findLesson, nextLesson } from '~/core/lessons/course';
import { FRESH_RUN } from '~/core/lessons/engine';
import type { LessonDef, Script } from '~/core/lessons/types';
import type { Project } from '~/core/model';
import { SEEDS, exerciseCode } from '~/core/practice/code';
import type { Level, Topic } from '~/core/practice/code';
import type { Exercise } from '~/core/practice/exercise';
import type { HandOut } from '~/core/practice/hand-out';
import { mostHelp, recordOf } from '~/core/practice/record';
import { scriptOf } from '~/core/practice/script';
import { readExercise } from '~/services/exercise-text';

/** `project` is `null` where there is none to be had, and `'unread'` where a second try may work. */
type Opened = { task: Task; project: Project | null | 'unread' } | null;

export const freshProject = (
  kind: 'lesson' | 'exercise',
  id: string,
  { start }: Script
): Project => {
  const now = new Date().toISOString();
  const lessonId = kind === 'lesson' ? id : null;
  return { id, name: id, kind, lessonId, createdAt: now, updatedAt: now, ...start() };
};

export const randomExercise = (topic: Topic, level: Level): SceneTarget => ({
  code: exerciseCode(topic, level, Math.floor(Math.random() * SEEDS)),
});

const openLesson = async ({ scenes, progress }: SavedData, def: LessonDef): Promise<Opened> => {
  const key = `lesson-${def.id}` as const;
  const following = nextLesson(def);
  return {
    project: (await scenes.open(key)) ?? freshProject('lesson', def.id, def),
    task: {
      kind: 'lesson',
      def,
      save: (project) => scenes.save(key, project),
      onComplete: () => progress.getState().completeLesson(def.id),
      next: () => (following ? { lessonId: following.id } : null),
    },
  };
};

const openExercise = async (
  { scenes, progress }: SavedData,
  exercise: Exercise | HandOut
): Promise<Opened> => {
  const { code } = exercise;
  const handOut =
    exercise.topic === 'handOut' ? { line: exercise.line, text: exercise.text } : undefined;
  const key = `exercise-${code}` as const;
  const def = scriptOf(exercise);
  // Another tab may have worked on it.
  await progress.getState().load();
  const stored = await scenes.open(key);
  const { attempts, noteAttempt } = progress.getState();
  const attempt = attempts.find((each) => each.code === code);
  const fresh = freshProject('exercise', code, def);
  const project = (attempt?.open !== false && stored) || fresh;
  return {
    project:
      project === 'unread'
        ? project
        : {
            ...project,
            run: { ...FRESH_RUN, ...project.run, help: mostHelp(attempt?.help, project.run?.help) },
          },
    task: {
      kind: 'exercise',
      def,
      exercise,
      save: (project) => {
        const { finished, help } = project.run!;
        if (finished) return;
        noteAttempt({ code, open: true, solved: false, help: help!, handOut });
        scenes.save(key, project);
      },
      onComplete: (help) => noteAttempt({ code, open: false, solved: true, help }),
      next: () => {
        if (exercise.topic === 'handOut') return null;
        const { topic, level } = exercise;
        const { offered } = recordOf(progress.getState().attempts, topic);
        const isNewlyEarned = offered > recordOf(attempts, topic).offered;
        return randomExercise(topic, isNewlyEarned ? offered : level);
      },
    },
  };
};

/** A target's task and its project, or `null` where it names nothing. */
export const openTask = async (saved: SavedData, target: SceneTarget): Promise<Opened> => {
  if ('projectId' in target) {
    const { open, save } = saved.projects.getState();
    return { task: { kind: 'custom', save }, project: await open(target.projectId) };
  }
  if ('code' in target) {
    const exercise = readExercise(target.code);
    return typeof exercise === 'string' ? null : openExercise(saved, exercise);
  }
  const lesson = findLesson(target.lessonId);
  return lesson ? openLesson(saved, lesson) : null;
};
