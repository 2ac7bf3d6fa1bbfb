import type { Damage } from './envelope';
import type { FileStore } from './file-store';
import { encodeProject, expandProject } from './project-codec';
import { parseProject } from './project-schema';
import type { StoredProject } from './project-schema';
import { createCustody, findFile, removeFile, settleFile } from './safe-file';
import type { Custody, Found } from './safe-file';

import { LIMITS } from '~/core/model';
import type { Project } from '~/core/model';

/** `slot` is past the last for a project that has no file yet. */
export type ProjectEntry = { id: string; slot: number } & (
  | { status: 'ok'; name: string; deviceCount: number; createdAt: string; updatedAt: string }
  | { status: Damage }
);

/** Custom projects by id. Calls must not overlap, and reject when the files fail. */
export interface ProjectSlots {
  /** Reads every slot that has not been read. Gives `false` while some still fail. */
  scan(): Promise<boolean>;
  entryOf(project: Project): ProjectEntry;
  read(id: string): Promise<Project | null>;
  /** Gives `false`, with nothing written, where the project needs a slot and none is free. */
  write(project: Project): Promise<boolean>;
  remove(id: string): Promise<void>;
}

/** Told what a read shows the files to hold, where the list may differ. */
export interface SlotListener {
  onFound(entries: ProjectEntry[]): void;
  onGone(id: string): void;
  /** A project's file held another version, which stays; the project moves to a free slot. */
  onKept(): void;
}

/** A slot's project. `fileId` is its id in the file, which a copied file shares with another. */
interface Tenant {
  slot: number;
  fileId: string | null;
  custody: Custody;
}

type Content = StoredProject | Damage | 'missing';

const SLOTS = Array.from({ length: LIMITS.projects }, (_, index) => index + 1);

/** Overlaps the phone's native calls while holding only a few files in memory. */
const READS_AT_ONCE = 8;

const nameOf = (slot: number): string => `project-${slot}.json`;

const entryAt = (
  slot: number,
  { id, name, devices, createdAt, updatedAt }: Project | StoredProject
): ProjectEntry => ({
  id,
  slot,
  status: 'ok',
  name,
  deviceCount: devices.length,
  createdAt,
  updatedAt,
});

const holds = (found: Found, id: string, { fileId }: Tenant): boolean =>
  found.status === 'ok' && (found.fields.id === id || found.fields.id === fileId);

/**
 * Another browser tab may change any slot at any time, so a slot is read again before each write
 * or delete, and whatever else turns up in it is listed and left alone.
 */
export const createProjectSlots = (files: FileStore, listener: SlotListener): ProjectSlots => {
  const tenants = new Map<string, Tenant>();
  let unread = SLOTS;

  const entryOf = (project: Project): ProjectEntry =>
    entryAt(tenants.get(project.id)?.slot ?? LIMITS.projects + 1, project);

  const find = (slot: number): Promise<Found> => findFile(files, nameOf(slot));

  const contentOf = async (found: Found): Promise<Content> => {
    if (found.status !== 'ok') return found.status;
    const stored = parseProject(found.fields);
    if (stored?.kind !== 'custom') return 'unreadable';
    await settleFile(files, found);
    return stored;
  };

  const describe = (slot: number, content: Content): ProjectEntry | null => {
    if (content === 'missing') return null;
    return typeof content === 'string'
      ? { id: `slot-${slot}`, status: content, slot }
      : entryAt(slot, content);
  };

  /** Records a slot's tenant under an id that no other has. */
  const admit = (slot: number, entry: ProjectEntry): ProjectEntry => {
    let { id } = entry;
    while (tenants.has(id)) id += `~${slot}`;
    const fileId = entry.status === 'ok' ? entry.id : null;
    tenants.set(id, { slot, fileId, custody: createCustody(files) });
    return { ...entry, id };
  };

  const announce = (slot: number, content: Content): void => {
    const entry = describe(slot, content);
    if (entry !== null) listener.onFound([admit(slot, entry)]);
  };

  const evict = (id: string): void => {
    tenants.delete(id);
    listener.onGone(id);
  };

  const scan = async (): Promise<boolean> => {
    const entries: (ProjectEntry | null)[] = [];
    const failed: number[] = [];
    const look = async (slot: number): Promise<ProjectEntry | null> => {
      try {
        return describe(slot, await contentOf(await find(slot)));
      } catch {
        failed.push(slot);
        return describe(slot, 'unreadable');
      }
    };
    for (let start = 0; start < unread.length; start += READS_AT_ONCE) {
      entries.push(...(await Promise.all(unread.slice(start, start + READS_AT_ONCE).map(look))));
    }
    if (failed.length === SLOTS.length) return false;
    for (const [id, { slot }] of [...tenants]) if (unread.includes(slot)) evict(id);
    unread = failed;
    listener.onFound(entries.flatMap((entry) => (entry ? admit(entry.slot, entry) : [])));
    return failed.length === 0;
  };

  const ensureScanned = async (): Promise<void> => {
    if (unread === SLOTS) await scan();
    if (unread === SLOTS) throw new Error('Storage is unavailable');
  };

  const read = async (id: string): Promise<Project | null> => {
    await ensureScanned();
    const tenant = tenants.get(id);
    if (tenant === undefined || tenant.fileId === null) return null;
    const found = await find(tenant.slot);
    const content = await contentOf(found);
    if (typeof content !== 'string' && holds(found, id, tenant)) {
      const project = { ...expandProject(content), id };
      tenant.custody.remember(found.text);
      listener.onFound([entryOf(project)]);
      return project;
    }
    evict(id);
    announce(tenant.slot, content);
    return null;
  };

  const claim = async (id: string, text: string): Promise<boolean> => {
    const taken = new Set([...tenants.values()].map(({ slot }) => slot));
    let readFailed = false;
    for (const slot of SLOTS) {
      if (taken.has(slot)) continue;
      let found = await find(slot).catch(() => null);
      if (found === null) {
        readFailed = true;
        continue;
      }
      if (found.status === 'missing') {
        const custody = createCustody(files);
        tenants.set(id, { slot, fileId: id, custody });
        await custody.replace(found, text);
        // Another tab may have found the slot free at the same moment; the later write keeps it.
        found = await find(slot);
        if (found.text === text) return true;
        tenants.delete(id);
      }
      announce(slot, await contentOf(found));
    }
    if (readFailed) throw new Error('No slot could be read');
    return false;
  };

  const write = async (project: Project): Promise<boolean> => {
    await ensureScanned();
    const text = encodeProject(project);
    const tenant = tenants.get(project.id);
    if (tenant !== undefined) {
      const found = await find(tenant.slot);
      if (!tenant.custody.isForeign(found)) {
        await tenant.custody.replace(found, text);
        return true;
      }
      const content = await contentOf(found);
      announce(tenant.slot, content);
      tenants.delete(project.id);
      if (typeof content === 'string' || holds(found, project.id, tenant)) listener.onKept();
    }
    return claim(project.id, text);
  };

  const remove = async (id: string): Promise<void> => {
    const tenant = tenants.get(id);
    if (tenant === undefined) return;
    const { slot, fileId } = tenant;
    // A file listed as damaged may be one that cannot be read at all.
    const found = await (fileId === null ? find(slot).catch(() => null) : find(slot));
    const content = found === null || holds(found, id, tenant) ? 'missing' : await contentOf(found);
    if (content === 'missing' || (fileId === null && typeof content === 'string')) {
      await removeFile(files, nameOf(slot));
    } else {
      announce(slot, content);
    }
    tenants.delete(id);
    unread = unread.filter((other) => other !== slot);
  };

  return { scan, entryOf, read, write, remove };
};
