import type { StoreApi } from 'zustand/vanilla';

import { openTask } from './open-task';
import { createSavedData } from './saved-data';
import type { SavedData } from './saved-data';
import { createScene } from './scene/scene-store';
import type { Scene } from './scene/scene-store';
import type { SceneTarget } from './scene/task';
import { createToastStore } from './toast-store';
import type { ToastState } from './toast-store';

import { COURSE } from '~/core/lessons/course';
import type { FileStore } from '~/services/storage/file-store';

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
  return {
    ...saved,
    toast,
    openScene: async (target) => {
      const opened = await openTask(saved, target);
      if (opened?.project && opened.project !== 'unread')
        return createScene(opened.project, opened.task, notify);
      notify(opened?.project ? 'sceneUnread' : 'openFailed');
      return null;
    },
  };
};
