import type { FileStore } from '~/services/storage/file-store';
import { createSavedData } from '~/stores/saved-data';

export const LESSON_IDS = ['first', 'sample'];

/** The stores as a fresh start of the app makes them, with a count of "Couldn't save". */
export const launch = (files: FileStore) => {
  const onSaveError = jest.fn();
  const notices: string[] = [];
  const data = createSavedData(files, {
    lessonIds: LESSON_IDS,
    onSaveError,
    onNotice: (notice) => notices.push(notice),
  });
  return {
    flush: data.flush,
    openLesson: (id) => data.scenes.open(`lesson-${id}`),
    saveLesson: (scene) => data.scenes.save(`lesson-${scene.lessonId}`, scene),
    hasUnsaved: data.hasUnsaved,
    onSaveError,
    notices,
    get failed() {
      return data.saves.getState().failed;
    },
    get progress() {
      return data.progress.getState();
    },
    get projects() {
      return data.projects.getState();
    },
  };
};
