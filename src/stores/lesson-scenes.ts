import type { StorageNotice } from './toast-store';

import type { Project } from '~/core/model';
import type { FileStore } from '~/services/storage/file-store';
import { createFixedFile } from '~/services/storage/fixed-file';
import type { FixedFile } from '~/services/storage/fixed-file';
import { lessonFormat } from '~/services/storage/lesson-files';
import type { SaveQueue } from '~/services/storage/save-queue';

/** The scene that each lesson was left in. */
export interface LessonScenes {
  /** Gives `null` where there is no scene to go on with, and `'unread'` where the read fails. */
  open(lessonId: string): Promise<Project | null | 'unread'>;
  save(lessonId: string, scene: Project): void;
  /** Drops the scenes that wait to be written. */
  forget(): void;
  /** Deletes a scene's file. Runs in the queue's turn. */
  erase(lessonId: string): Promise<void>;
}

interface LessonSceneOptions {
  notify: (notice: StorageNotice) => void;
  /** Gives the call that finishes a reset under way, if there is one. */
  pendingReset: () => (() => Promise<void>) | null;
}

export const createLessonScenes = (
  files: FileStore,
  queue: SaveQueue,
  { notify, pendingReset }: LessonSceneOptions
): LessonScenes => {
  const unsaved = new Map<string, Project>();
  const sceneFiles = new Map<string, FixedFile<Project>>();
  /** A second failed read in a row opens a fresh scene, so broken storage bars no lesson. */
  const refused = new Set<string>();

  const fileOf = (lessonId: string): FixedFile<Project> => {
    const file =
      sceneFiles.get(lessonId) ??
      createFixedFile(files, lessonFormat(lessonId), (reason) =>
        notify(reason === 'damage' ? 'sceneDamaged' : 'sceneChanged')
      );
    sceneFiles.set(lessonId, file);
    return file;
  };

  const read = async (lessonId: string): Promise<Project | null | 'unread'> => {
    const wasRefused = refused.delete(lessonId);
    try {
      return await fileOf(lessonId).read();
    } catch {
      if (!wasRefused) {
        refused.add(lessonId);
        return 'unread';
      }
      // What was read earlier is not in the fresh scene, so it must not count as taken in.
      sceneFiles.delete(lessonId);
      notify('sceneDamaged');
      return null;
    }
  };

  return {
    open: (lessonId) =>
      queue.inTurn(async () => unsaved.get(lessonId) ?? (pendingReset() ? null : read(lessonId))),
    save: (lessonId, latest) => {
      unsaved.set(lessonId, latest);
      queue.schedule(`lesson:${lessonId}`, async () => {
        await pendingReset()?.();
        const scene = unsaved.get(lessonId);
        if (scene) await fileOf(lessonId).write(scene);
        if (unsaved.get(lessonId) === scene) unsaved.delete(lessonId);
      });
    },
    forget: () => unsaved.clear(),
    erase: async (lessonId) => {
      await fileOf(lessonId).read();
      await fileOf(lessonId).write(null);
    },
  };
};
