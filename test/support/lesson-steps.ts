import { startLesson } from './learner';

import { encodeProject, expandProject } from '~/services/storage/project-codec';

export const stepOf = ({ state: { lesson } }) =>
  lesson.def.steps[lesson.run.step].textKey.split('.')[2];

export const openStored = (text) => {
  const project = expandProject(JSON.parse(text));
  return startLesson(project.lessonId, project);
};

export const reopen = (learner) => {
  learner.leave();
  return openStored(encodeProject(learner.log.saved));
};

/** A learner who has followed the hints to the start of a step. */
export const at = (id, step) => {
  const learner = startLesson(id);
  learner.playTo(
    learner.state.lesson.def.steps.findIndex(({ textKey }) => textKey.endsWith(`.${step}`))
  );
  return learner;
};
