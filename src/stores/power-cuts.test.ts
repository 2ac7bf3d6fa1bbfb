import * as fc from 'fast-check';

import { createMemoryFiles } from '../../test/support/memory-files';
import { scatteredProject } from '../../test/support/networks';
import { launch } from '../../test/support/saved-data';

/** What a call cut short leaves: nothing changed, or so much of the new text. */
const TEARS = [
  null,
  () => 0,
  () => 1,
  (length) => length >> 1,
  (length) => length - 1,
  (length) => length,
];

/** Files whose `at`th change is cut short. Every later change fails. */
const cutFiles = (disk, at, tear) => {
  const memory = createMemoryFiles(disk);
  let calls = 0;
  const change = (call) => async (name, text) => {
    // An unlink that finds nothing is no point to cut at.
    if (call === 'unlink' && !memory.files.has(name)) return;
    const index = calls++;
    if (index < at) return memory[call](name, text);
    if (index === at && tear) await memory[call](name, text?.slice(0, tear(text.length)));
    throw new Error('Power cut');
  };
  return {
    readFile: memory.readFile,
    writeFile: change('writeFile'),
    unlink: change('unlink'),
    wasCut: () => calls > at,
    disk: () => Object.fromEntries(memory.files),
  };
};

const network = (id, seed) => ({ ...scatteredProject(2 + (seed % 3), 6, seed), id });

const perform = async (app, { action, id, seed }) => {
  await app.progress.load();
  await (action === 'lesson' ? app.openLesson('first') : app.projects.open(id));
  if (action === 'reset') app.progress.resetLessons();
  if (action === 'save') app.projects.save(network(id, seed));
  if (action === 'rename') await app.projects.rename(id, `Name ${seed}`);
  if (action === 'remove') await app.projects.remove(id);
  if (action === 'progress') app.progress.completeLesson(`lesson ${seed}`);
  if (action === 'lesson') {
    app.saveLesson({ ...network('scene', seed), kind: 'lesson', lessonId: 'first' });
  }
  await app.flush();
};

/** Everything that a start of the app would show, as text to compare. */
const stateOf = async (disk) => {
  const app = launch(createMemoryFiles(disk));
  await app.progress.load();
  await app.projects.list();
  const ids = app.projects.entries.map(({ id }) => id).sort();
  const projects = await Promise.all(ids.map((id) => app.projects.open(id)));
  if (projects.includes(null)) throw new Error('A project is damaged');
  const scene = await app.openLesson('first');
  return JSON.stringify([app.progress.completedLessonIds, projects, scene]);
};

const uncut = async (disk, step) => {
  const files = cutFiles(disk, Infinity);
  await perform(launch(files), step);
  return files.disk();
};

/** Every disk that a cut can leave during `step`, each checked to hold the old or the new state. */
const cutEverywhere = async (disk, step, tears) => {
  const allowed = [await stateOf(disk), await stateOf(await uncut(disk, step))];
  const disks = [];
  const seen = new Set();
  for (let at = 0; ; at++) {
    for (const tear of tears) {
      const files = cutFiles(disk, at, tear);
      await perform(launch(files), step);
      if (!files.wasCut()) return disks;
      const key = JSON.stringify(files.disk());
      if (seen.has(key)) continue;
      seen.add(key);
      expect(allowed).toContain(await stateOf(files.disk()));
      disks.push(files.disk());
    }
  }
};

const step = fc.record({
  action: fc.constantFrom('save', 'save', 'rename', 'remove', 'progress', 'lesson', 'reset'),
  id: fc.constantFrom('a', 'b'),
  seed: fc.nat(999),
});

const filled = async () => {
  let disk = {};
  for (const action of ['save', 'progress', 'lesson']) {
    disk = await uncut(disk, { action, id: 'a', seed: 1000 });
  }
  return disk;
};

beforeAll(() => jest.useFakeTimers());

it('opens the last or the previous state after a cut at any point of a sequence', async () => {
  let cuts = 0;
  await fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: 5, maxLength: 5 }), async (steps) => {
      let disk = await filled();
      for (const each of steps) {
        const disks = await cutEverywhere(disk, each, TEARS);
        cuts += disks.length;
        // The sequence goes on from a cut, so that the damage of several adds up.
        disk = disks[each.seed % (disks.length + 1)] ?? (await uncut(disk, each));
      }
    }),
    { seed: 11, numRuns: 6, endOnFailure: true }
  );
  expect(cuts).toBeGreaterThan(200);
});

const PAIRS = [
  ['save', 'save', 'a'],
  ['save', 'remove', 'a'],
  ['rename', 'rename', 'a'],
  ['remove', 'save', 'a'],
  ['save', 'save', 'b'],
  ['progress', 'progress', 'a'],
  ['lesson', 'lesson', 'a'],
  ['reset', 'lesson', 'a'],
];

it.each(PAIRS)('survives a cut in a %s, then in a %s of %s', async (first, second, id) => {
  const tears = [null, TEARS[3]];
  const disks = await cutEverywhere(await filled(), { action: first, id, seed: 1 }, tears);
  expect(disks.length).toBeGreaterThan(1);
  for (const disk of disks) {
    await cutEverywhere(disk, { action: second, id, seed: 2 }, tears);
  }
});

it.each(PAIRS)('survives a failed %s, then a cut in a %s of %s', async (first, second, id) => {
  const disk = await filled();
  const steps = [first, second].map((action, seed) => ({ action, id, seed }));
  const afterFirst = await uncut(disk, steps[0]);
  const allowed = await Promise.all(
    [disk, afterFirst, await uncut(afterFirst, steps[1])].map(stateOf)
  );
  for (let failAt = 0; failAt < 3; failAt++) {
    for (let cutAt = failAt + 1; cutAt < failAt + 7; cutAt++) {
      const inner = cutFiles(disk, cutAt, TEARS[3]);
      let writes = 0;
      const app = launch({
        ...inner,
        writeFile: async (name, text) => {
          const fails = writes++ === failAt;
          await inner.writeFile(name, fails ? text.slice(0, 9) : text);
          if (fails) throw new Error('The disk is full');
        },
      });
      for (const each of steps) await perform(app, each);
      expect(allowed).toContain(await stateOf(inner.disk()));
    }
  }
});
