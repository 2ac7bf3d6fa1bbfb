import type { StorageNotice } from './toast-store';

import type { Project } from '~/core/model';
import type { FileStore } from '~/services/storage/file-store';
import { createFixedFile } from '~/services/storage/fixed-file';
import type { FixedFile } from '~/services/storage/fixed-file';
import type { SaveQueue } from '~/services/storage/save-queue';
import { sceneFormat } from '~/services/storage/scene-files';
import type { SceneKey } from '~/services/storage/scene-files';

/** The scene that each lesson and each unfinished exercise was left in. */
export interface TaskScenes {
  /** Gives `null` where there is no scene to go on with, and `'unread'` where the read fails. */
  open(key: SceneKey): Promise<Project | null | 'unread'>;
  save(key: SceneKey, scene: Project): void;
  /** Deletes a scene soon, in place of any write that waits. */
  drop(key: SceneKey): void;
  /** Drops the scenes that wait to be written. */
  forget(): void;
  /** Deletes a scene's file. Runs in the queue's turn. */
  erase(key: SceneKey): Promise<void>;
}

interface TaskSceneOptions {
  notify: (notice: StorageNotice) => void;
  /** Gives the call that finishes a reset under way, if there is one. */
  pendingReset: () => (() => Promise<void>) | null;
}

export const createTaskScenes = (
  files: FileStore,
  queue: SaveQueue,
  { notify, pendingReset }: TaskSceneOptions
): TaskScenes => {
  const unsaved = new Map<SceneKey, Project>();
  const sceneFiles = new Map<SceneKey, FixedFile<Project>>();
  /** A second failed read in a row opens a fresh scene, so broken storage bars no lesson. */
  const refused = new Set<SceneKey>();

  const fileOf = (key: SceneKey): FixedFile<Project> => {
    const file =
      sceneFiles.get(key) ??
      createFixedFile(files, sceneFormat(key), (reason) =>
        notify(reason === 'damage' ? 'sceneDamaged' : 'sceneChanged')
      );
    sceneFiles.set(key, file);
    return file;
  };

  const read = async (key: SceneKey): Promise<Project | null | 'unread'> => {
    const wasRefused = refused.delete(key);
    try {
      return await fileOf(key).read();
    } catch {
      if (!wasRefused) {
        refused.add(key);
        return 'unread';
      }
      // What was read earlier is not in the fresh scene, so it must not count as taken in.
      sceneFiles.delete(key);
      notify('sceneDamaged');
      return null;
    }
  };

  const erase = async (key: SceneKey): Promise<void> => {
    await fileOf(key).read();
    await fileOf(key).write(null);
  };

  return {
    open: (key) =>
      queue.inTurn(async () => unsaved.get(key) ?? (pendingReset() ? null : read(key))),
    save: (key, latest) => {
      unsaved.set(key, latest);
      queue.schedule(key, async () => {
        await pendingReset()?.();
        const scene = unsaved.get(key);
        if (scene) await fileOf(key).write(scene);
        if (unsaved.get(key) === scene) unsaved.delete(key);
      });
    },
    drop: (key) => {
      unsaved.delete(key);
      queue.schedule(key, () => erase(key));
    },
    forget: () => unsaved.clear(),
    erase,
  };
};
