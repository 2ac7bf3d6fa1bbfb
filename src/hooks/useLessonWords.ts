import { useTranslation } from 'react-i18next';

import { lessonWords } from './scene-words';
import type { LessonWords } from './scene-words';

import { useSceneState } from '~/contexts/SceneContext';

/** What the lesson says at this moment; `null` in free building. */
export const useLessonWords = (): LessonWords | null => {
  const { t } = useTranslation();
  const state = useSceneState((all) => (all.lesson ? all : null));
  return state && lessonWords(t, state);
};
