import { createFakeSession } from './fake-session';

import { findLesson } from '~/core/lessons/course';
import { makeExercise } from '~/core/practice/exercise';
import { scriptOf } from '~/core/practice/script';
import { createScene } from '~/stores/scene/scene-store';

const taskOf = ({ kind, id, lessonId }) => {
  if (kind !== 'exercise') return { kind, def: findLesson(lessonId) };
  const exercise = makeExercise(id);
  return { kind, exercise, def: scriptOf(exercise) };
};

/** A scene that is anchored on the fake session, with a log of what it asks of the app. */
export const openScene = (project, sessionOptions) => {
  const log = { saved: null, toasts: [], completed: [] };
  const task = {
    ...taskOf(project),
    save: (saved) => (log.saved = saved),
    onComplete: () => log.completed.push(project.lessonId ?? project.id),
  };
  const { store, actions } = createScene(project, task, (code) => log.toasts.push(code));
  const session = createFakeSession(sessionOptions);
  const unbind = actions.bindSession(session);
  session.emit('tracking');
  return {
    actions,
    log,
    session,
    get state() {
      return store.getState();
    },
    leave: () => {
      actions.stopTimers();
      unbind();
      session.dispose();
    },
  };
};
