import { createStore } from 'zustand/vanilla';
import type { StoreApi } from 'zustand/vanilla';

import type { TaskScenes } from './task-scenes';
import type { StorageNotice } from './toast-store';

import type { Progress } from '~/core/model';
import { withAttempt } from '~/core/practice/record';
import type { Attempt } from '~/core/practice/record';
import type { FileStore } from '~/services/storage/file-store';
import { createFixedFile } from '~/services/storage/fixed-file';
import { FIRST_RUN, PROGRESS_FORMAT } from '~/services/storage/progress-file';
import type { StoredProgress } from '~/services/storage/progress-file';
import type { SaveQueue } from '~/services/storage/save-queue';

export interface ProgressState extends Progress {
  attempts: Attempt[];
  loaded: boolean;
  /** A missing or unreadable file gives a first run. */
  load(): Promise<void>;
  /** Unlocks Build once every lesson is complete. */
  completeLesson(id: string): void;
  /** Deletes the scene of an attempt that is not open. */
  noteAttempt(attempt: Attempt): void;
  setOnboardingDone(done: boolean): void;
  setLanguage(language: string): void;
  setVirtualTable(on: boolean): void;
  /** Clears the lessons and Practice, with their scenes, and locks Build. Projects and settings stay. */
  resetLessons(): void;
}

interface ProgressOptions {
  lessonIds: readonly string[];
  scenes: Pick<TaskScenes, 'drop' | 'forget' | 'erase'>;
  notify: (notice: StorageNotice) => void;
}

interface ProgressParts {
  store: StoreApi<ProgressState>;
  /** Gives the call, for the queue's turn, that finishes a reset under way, if there is one. */
  pendingReset: () => (() => Promise<void>) | null;
}

/** Applying a change twice equals applying it once, so a write can be retried. */
type Change = (progress: StoredProgress) => Partial<StoredProgress>;

const applyAll = (base: StoredProgress, changes: readonly Change[]): StoredProgress =>
  changes.reduce((progress, change) => ({ ...progress, ...change(progress) }), base);

/**
 * A write applies the unsaved changes to what the file holds then, so it undoes nothing that
 * another tab saved or that a failed read hid.
 */
export const createProgressStore = (
  files: FileStore,
  queue: SaveQueue,
  { lessonIds, scenes, notify }: ProgressOptions
): ProgressParts => {
  const onDamage = (): void => notify('progressDamaged');
  const file = createFixedFile(files, PROGRESS_FORMAT, onDamage);
  let saved = FIRST_RUN;
  const unsaved: Change[] = [];

  const update = async (changes: readonly Change[]): Promise<void> => {
    const next = applyAll((await file.read()) ?? saved, changes);
    await file.write(next);
    saved = next;
  };

  /** The first update decides a reset: no scene goes before it, and none counts after it. */
  const write = async (): Promise<void> => {
    const changes = [...unsaved];
    await update(changes);
    unsaved.splice(0, changes.length);
    store.setState(applyAll(saved, unsaved));
    if (!saved.resetting) return;
    for (const id of lessonIds) await scenes.erase(`lesson-${id}`);
    await update([() => ({ resetting: undefined })]);
  };

  const writeNow = (): void => {
    queue.schedule('progress', () => write());
    void queue.flush();
  };

  const store = createStore<ProgressState>((set, get) => {
    const edit = (change: Change): void => {
      unsaved.push(change);
      set(change);
      writeNow();
    };

    return {
      ...FIRST_RUN,
      loaded: false,
      load: () =>
        queue.inTurn(async () => {
          try {
            saved = (await file.read()) ?? saved;
          } catch {
            onDamage();
          }
          set({ ...applyAll(saved, unsaved), loaded: true });
          if (saved.resetting) writeNow();
        }),
      completeLesson: (id) =>
        edit(({ completedLessonIds: before, customUnlocked }) => {
          const done = before.includes(id) ? before : [...before, id];
          return {
            completedLessonIds: done,
            customUnlocked: customUnlocked || lessonIds.every((lesson) => done.includes(lesson)),
          };
        }),
      noteAttempt: (attempt) => {
        const change: Change = ({ attempts }) => ({ attempts: withAttempt(attempts, attempt) });
        const old = get().attempts.find(({ code }) => code === attempt.code);
        if (JSON.stringify(old) === JSON.stringify(withAttempt(old ? [old] : [], attempt)[0]))
          return;
        edit(change);
        if (!attempt.open) scenes.drop(`exercise-${attempt.code}`);
      },
      setOnboardingDone: (onboardingDone) => edit(() => ({ onboardingDone })),
      setLanguage: (language) => edit(() => ({ language })),
      setVirtualTable: (virtualTable) => edit(() => ({ virtualTable })),
      resetLessons: () => {
        scenes.forget();
        const { attempts } = get();
        edit(() => ({
          completedLessonIds: [],
          attempts: [],
          customUnlocked: false,
          resetting: true,
        }));
        for (const { code, open } of attempts) if (open) scenes.drop(`exercise-${code}`);
      },
    };
  });

  return { store, pendingReset: () => (applyAll(saved, unsaved).resetting ? write : null) };
};
