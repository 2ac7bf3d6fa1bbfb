import type { StoreApi } from 'zustand/vanilla';

import { createSavedData } from './saved-data';
import type { SavedData } from './saved-data';
import { createScene, freshLessonProject } from './scene/scene-store';
import type { Scene } from './scene/scene-store';
import { createToastStore } from './toast-store';
import type { ToastState } from './toast-store';

import { COURSE, findLesson } from '~/core/lessons/course';
import type { Project } from '~/core/model';
import type { FileStore } from '~/services/storage/file-store';

export type SceneTarget = { lessonId: string } | { projectId: string };

export interface AppStores extends SavedData {
  toast: StoreApi<ToastState>;
  /** Gives `null`, after saying so, where the project cannot be read. */
  openScene: (target: SceneTarget) => Promise<Scene | null>;
}

export const createAppStores = (files: FileStore): AppStores => {
  const toast = createToastStore();
  const notify = toast.getState().show;
  const saved = createSavedData(files, {
    lessonIds: COURSE.map(({ id }) => id),
    onSaveError: () => notify('saveFailed'),
    onNotice: notify,
  });
  const { open, openLesson, save } = saved.projects.getState();
  const { completeLesson } = saved.progress.getState();

  const load = async (target: SceneTarget): Promise<Project | null | 'unread'> =>
    'projectId' in target
      ? open(target.projectId)
      : ((await openLesson(target.lessonId)) ?? freshLessonProject(findLesson(target.lessonId)!));

  return {
    ...saved,
    toast,
    openScene: async (target) => {
      const project = await load(target);
      if (project && project !== 'unread')
        return createScene(project, { save, notify, completeLesson });
      notify(project ? 'sceneUnread' : 'openFailed');
      return null;
    },
  };
};
