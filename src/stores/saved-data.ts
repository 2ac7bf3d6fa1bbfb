import { createStore } from 'zustand/vanilla';
import type { StoreApi } from 'zustand/vanilla';

import { createProgressStore } from './progress-store';
import type { ProgressState } from './progress-store';
import { createProjectsStore } from './projects-store';
import type { ProjectsState } from './projects-store';
import type { TaskScenes } from './task-scenes';
import { createTaskScenes } from './task-scenes';
import type { StorageNotice } from './toast-store';

import type { FileStore } from '~/services/storage/file-store';
import { createSaveQueue } from '~/services/storage/save-queue';

/** Everything that outlasts the app's process. No call on it rejects. */
export interface SavedData {
  progress: StoreApi<ProgressState>;
  projects: StoreApi<ProjectsState>;
  scenes: Pick<TaskScenes, 'open' | 'save'>;
  /** The keys of the writes that failed, until a retry succeeds. */
  saves: StoreApi<{ failed: string[] }>;
  /** Some change is in memory only. */
  hasUnsaved: () => boolean;
  /** Writes everything pending now, and retries what failed. */
  flush: () => Promise<void>;
}

export interface SavedDataOptions {
  lessonIds: readonly string[];
  /** Called once for each round of writes in which any failed. */
  onSaveError: () => void;
  onNotice?: (notice: StorageNotice) => void;
}

export const createSavedData = (
  files: FileStore,
  { lessonIds, onSaveError, onNotice: notify = () => {} }: SavedDataOptions
): SavedData => {
  const saves = createStore<{ failed: string[] }>(() => ({ failed: [] }));
  const queue = createSaveQueue((failed) => {
    saves.setState({ failed });
    if (failed.length > 0) onSaveError();
  });
  const scenes: TaskScenes = createTaskScenes(files, queue, {
    notify,
    pendingReset: () => progress.pendingReset(),
  });
  const progress = createProgressStore(files, queue, { lessonIds, scenes, notify });
  return {
    progress: progress.store,
    projects: createProjectsStore(files, queue, notify),
    scenes,
    saves,
    hasUnsaved: queue.isWaiting,
    flush: queue.flush,
  };
};
