import * as fc from 'fast-check';

import { createMemoryFiles } from '../../test/support/memory-files';
import { emptyProject } from '../../test/support/networks';
import { launch } from '../../test/support/saved-data';

import { encodeProject } from '~/services/storage/project-codec';

const FRESH_SCENE = emptyProject({ id: 'scene', kind: 'lesson', lessonId: 'first' });
const FILES = { project: 'project-1.json', lesson: 'lesson-first.json', progress: 'progress.json' };

/** Every edit adds one device named by a mark of its own, so lost content is a missing mark. */
const withMark = (project, mark) => ({
  ...project,
  devices: [
    ...project.devices,
    {
      id: mark,
      name: mark,
      kind: 'computer',
      gridX: project.devices.length - 30,
      gridZ: 0,
      rotation: 0,
      ports: [{ index: 0, ip: null, mask: null, gateway: null, cableId: null }],
    },
  ],
});

/** Files whose calls fail as `faults` says, call by call. A failed write leaves half its text. */
const faultyFiles = (memory) => {
  const fails = (kind) => files.kind === kind && (files.faults.shift() ?? false);
  const files = {
    kind: null,
    faults: [],
    readFile: async (name) => {
      if (fails('read')) throw new Error('The read failed');
      return memory.readFile(name);
    },
    writeFile: async (name, text) => {
      const torn = fails('write');
      await memory.writeFile(name, torn ? text.slice(0, text.length >> 1) : text);
      if (torn) throw new Error('The disk is full');
    },
    unlink: memory.unlink,
  };
  return files;
};

const step = fc.record({
  tab: fc.nat(1),
  action: fc.constantFrom('edit', 'edit', 'edit', 'edit', 'open', 'restart', 'damage'),
  target: fc.constantFrom(...Object.keys(FILES)),
  kind: fc.constantFrom(null, 'read', 'write'),
  faults: fc.array(fc.boolean(), { maxLength: 5 }),
});

const play = async (steps) => {
  const memory = createMemoryFiles({ [FILES.project]: encodeProject(emptyProject({ id: 'a' })) });
  const files = faultyFiles(memory);
  const start = async () => {
    const app = launch(files);
    await app.progress.load();
    return { app, open: {}, unsaved: [] };
  };
  const tabs = [await start(), await start()];
  const promised = [];
  const notices = [];

  const open = async ({ app }, target) => {
    if (target === 'project') return app.projects.open('a');
    const scene = await app.openLesson('first');
    return scene === 'unread' ? null : (scene ?? FRESH_SCENE);
  };

  const flush = async (tab) => {
    await tab.app.flush();
    expect(tab.app.failed.length > 0).toBe(tab.app.hasUnsaved());
    if (!tab.app.hasUnsaved()) promised.push(...tab.unsaved.splice(0));
    notices.push(...tab.app.notices.splice(0));
    const texts = [...memory.files].filter(([name]) => !name.endsWith('.spare') || isTorn(name));
    const disk = texts.map(([, text]) => text).join();
    expect(promised.filter((mark) => !disk.includes(mark))).toEqual([]);
  };

  /** A spare counts only while its file is cut short. */
  const isTorn = (spare) => {
    try {
      return JSON.parse(memory.files.get(spare.replace('.spare', '')) ?? '0') === null;
    } catch {
      return true;
    }
  };

  for (const [index, { action, target, kind, faults, ...chosen }] of steps.entries()) {
    const mark = `<${index}>`;
    Object.assign(files, { kind, faults: [...faults] });
    if (action === 'restart') tabs[chosen.tab] = await start();
    const tab = tabs[chosen.tab];
    if (action === 'damage') {
      const name = FILES[target];
      // Beside a spare, damage would pass for a write cut short.
      if (memory.files.has(`${name}.spare`)) continue;
      memory.files.set(name, `${memory.files.get(name) ?? ''}${mark}`);
      promised.push(mark);
    } else if (target === 'progress') {
      tab.app.progress.completeLesson(mark);
      tab.unsaved.push(mark);
    } else {
      if (action === 'open' || !tab.open[target]) tab.open[target] = await open(tab, target);
      if (action === 'edit' && tab.open[target]) {
        tab.open[target] = withMark(tab.open[target], mark);
        (tab.open[target].kind === 'lesson' ? tab.app.saveLesson : tab.app.projects.save)(
          tab.open[target]
        );
        tab.unsaved.push(mark);
      }
    }
    await flush(tab);
  }
  files.kind = null;
  for (const tab of tabs) {
    await flush(tab);
    expect(tab.unsaved).toEqual([]);
  }
  return notices;
};

beforeAll(() => jest.useFakeTimers());

it('loses nothing to failed reads, torn writes, damage or a second tab', async () => {
  const met = new Set();
  await fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: 30, maxLength: 30 }), async (steps) => {
      for (const notice of await play(steps)) met.add(notice);
    }),
    { seed: 10, numRuns: 60, endOnFailure: true }
  );
  expect([...met].sort()).toEqual([
    'progressDamaged',
    'projectChanged',
    'sceneChanged',
    'sceneDamaged',
  ]);
});
