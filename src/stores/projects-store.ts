import { createStore } from 'zustand/vanilla';
import type { StoreApi } from 'zustand/vanilla';

import type { StorageNotice } from './toast-store';

import { LIMITS } from '~/core/model';
import type { Project } from '~/core/model';
import type { FileStore } from '~/services/storage/file-store';
import { createProjectSlots } from '~/services/storage/project-slots';
import type { ProjectEntry } from '~/services/storage/project-slots';
import type { SaveQueue } from '~/services/storage/save-queue';

export type { ProjectEntry };

export interface ProjectsState {
  listed: boolean;
  /** Some reads failed, so `entries` may lack projects. */
  listFailed: boolean;
  /** Custom projects, newest first, then the damaged files by slot. */
  entries: ProjectEntry[];
  /** Reads the slots that have not been read. */
  list(): Promise<void>;
  /** Takes a checked name. Gives `null` at `LIMITS.projects`. */
  create(name: string): Promise<Project | null>;
  /** Gives `null` if the project cannot be read; `entries` then shows what its file holds. */
  open(id: string): Promise<Project | null>;
  /** In memory at once, on disk shortly after. */
  save(project: Project): void;
  /** Keeps `updatedAt`, so the row stays where it is. */
  rename(id: string, name: string): Promise<void>;
  /** Where the delete fails, the project stays listed. */
  remove(id: string): Promise<void>;
}

/** The key of a project's write in the queue. */
export const saveKeyOf = (id: string): string => `project:${id}`;

const emptyProject = (name: string): Project => {
  const now = new Date();
  return {
    id: `${now.getTime().toString(36)}-${Math.random().toString(36).slice(2, 10)}`,
    name,
    kind: 'custom',
    lessonId: null,
    createdAt: now.toISOString(),
    updatedAt: now.toISOString(),
    devices: [],
    cables: [],
  };
};

/** Entries sort by this, highest first. A damaged file ranks below any date. */
const rankOf = (entry: ProjectEntry): number =>
  entry.status === 'ok'
    ? Date.parse(entry.updatedAt)
    : Number.MIN_SAFE_INTEGER + (LIMITS.projects - entry.slot);

/** Puts `fresh` into a sorted list. A new entry goes ahead of others of its date. */
const merge = (entries: ProjectEntry[], fresh: ProjectEntry[]): ProjectEntry[] => {
  const freshById = new Map(fresh.map((entry) => [entry.id, entry]));
  const kept = entries.map((entry) => {
    const replacement = freshById.get(entry.id);
    freshById.delete(entry.id);
    return replacement ?? entry;
  });
  return [...freshById.values(), ...kept]
    .map((entry) => ({ entry, rank: rankOf(entry) }))
    .sort((a, b) => b.rank - a.rank)
    .map(({ entry }) => entry);
};

export const createProjectsStore = (
  files: FileStore,
  queue: SaveQueue,
  notify: (notice: StorageNotice) => void
): StoreApi<ProjectsState> =>
  createStore<ProjectsState>((set, get) => {
    /** The only projects held in memory: those whose latest state is not on disk. */
    const unsaved = new Map<string, Project>();
    /** A scene that closes late must not bring its deleted project back. */
    const removed = new Set<string>();

    const show = (fresh: ProjectEntry[]): void => set({ entries: merge(get().entries, fresh) });
    const hide = (id: string): void =>
      set({ entries: get().entries.filter((entry) => entry.id !== id) });

    const slots = createProjectSlots(files, {
      onFound: (found) => show(found.filter(({ id }) => !unsaved.has(id))),
      onGone: (id) => {
        if (!unsaved.has(id)) hide(id);
      },
      onKept: () => notify('projectChanged'),
    });
    const { entryOf } = slots;

    const save = (project: Project): void => {
      const { id } = project;
      if (removed.has(id)) return;
      unsaved.set(id, project);
      show([entryOf(project)]);
      queue.schedule(saveKeyOf(id), async () => {
        if (removed.has(id)) return;
        if (!(await slots.write(project))) throw new Error('No project slot is free');
        if (unsaved.get(id) !== project) return;
        unsaved.delete(id);
        show([entryOf(project)]);
      });
    };

    const list = async (): Promise<void> =>
      set({ listFailed: !(await queue.inTurn(slots.scan)), listed: true });

    /** Runs in the queue's turn. */
    const latest = async (id: string): Promise<Project | null> => {
      if (removed.has(id)) return null;
      const project = unsaved.get(id) ?? (await slots.read(id).catch(() => null));
      return unsaved.get(id) ?? project;
    };

    return {
      listed: false,
      listFailed: false,
      entries: [],
      list,
      create: async (name) => {
        await list();
        if (get().entries.length >= LIMITS.projects) return null;
        const project = emptyProject(name);
        try {
          if (!(await queue.inTurn(() => slots.write(project)))) return null;
          show([entryOf(project)]);
        } catch {
          // The project lives in memory, and the queue reports and retries its write.
          save(project);
          await queue.flush();
        }
        return project;
      },
      open: (id) => queue.inTurn(() => latest(id)),
      save,
      rename: async (id, name) => {
        await queue.inTurn(async () => {
          const project = await latest(id);
          if (project !== null) save({ ...project, name });
        });
        await queue.flush();
      },
      remove: async (id) => {
        try {
          await queue.inTurn(async () => {
            await slots.remove(id);
            removed.add(id);
            unsaved.delete(id);
            hide(id);
          });
        } catch {
          return notify('deleteFailed');
        }
        // The room that this made may be what a failed write lacked.
        await queue.flush();
      },
    };
  });
