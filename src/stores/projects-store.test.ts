import { readFileSync, readdirSync } from 'node:fs';
import { join } from 'node:path';

import { createMemoryFiles } from '../../test/support/memory-files';
import { emptyProject, sketch } from '../../test/support/networks';
import { launch } from '../../test/support/saved-data';

import { LIMITS } from '~/core/model';
import { simulate } from '~/core/simulation/simulate';
import { encodeProject } from '~/services/storage/project-codec';
import { SAVE_DELAY_MS } from '~/services/storage/save-queue';

const fileOf = (id, day = 1) =>
  encodeProject(emptyProject({ id, name: id, updatedAt: `2027-01-0${day}T00:00:00.000Z` }));

const slots = (...texts) =>
  createMemoryFiles(Object.fromEntries(texts.map((text, i) => [`project-${i + 1}.json`, text])));

const start = async (files) => {
  const app = launch(files);
  await app.projects.list();
  return app;
};

const rows = (app) => app.projects.entries.map((entry) => entry.name ?? entry.status);
const rowsAfterRestart = async (files) => rows(await start(files)).sort();
const withDevice = (project) => ({ ...project, devices: sketch({ PC1: '' }).devices });

beforeEach(() => jest.useFakeTimers({ now: new Date('2027-02-01') }));

it('opens the format 1 sample', async () => {
  const folder = join(__dirname, '../../test/fixtures/format-1');
  const names = readdirSync(folder);
  const app = await start(
    createMemoryFiles(
      Object.fromEntries(names.map((name) => [name, readFileSync(join(folder, name), 'utf8')]))
    )
  );
  await app.progress.load();
  expect(app.progress).toMatchObject({ completedLessonIds: ['first'], language: 'ja' });
  expect(app.projects.entries).toMatchObject([
    { name: 'Büro 教室', deviceCount: 5, updatedAt: '2027-01-05T14:30:00.000Z' },
  ]);
  const project = await app.projects.open(app.projects.entries[0].id);
  expect(project.deskSize).toBe(true);
  expect(project.cables[0].path).toEqual([-4, -3, -2, -1].map((x) => ({ x, z: -2 })));
  expect(simulate(project, 'PC1', 'PC2').hops).toEqual(['PC1', 'SW1', 'R1', 'H1', 'PC2']);
  expect((await app.openLesson('sample')).run).toMatchObject({ step: 2 });
});

it('creates, saves, renames and deletes, with one file a project and no progress file', async () => {
  const files = slots(fileOf('old', 1), fileOf('new', 2));
  const app = await start(files);
  const project = withDevice(await app.projects.create('Home'));
  app.projects.save(project);
  await app.projects.rename('old', 'Lab');
  expect(rows(app)).toEqual(['Home', 'new', 'Lab']);
  await app.projects.remove('new');
  expect([...files.files.keys()]).toEqual(['project-1.json', 'project-3.json']);
  const next = await start(files);
  expect(next.projects.entries).toEqual(app.projects.entries);
  expect(await next.projects.open(project.id)).toEqual(project);
});

describe('saving', () => {
  it('writes during a steady stream of edits, once for several', async () => {
    const files = slots(fileOf('a'));
    const app = await start(files);
    await app.projects.open('a');
    const write = jest.spyOn(files, 'writeFile');
    for (let edit = 0; edit < 10; edit++) {
      app.projects.save(emptyProject({ id: 'a', name: `Edit ${edit}` }));
      await jest.advanceTimersByTimeAsync(SAVE_DELAY_MS / 5);
    }
    expect(write).toHaveBeenCalledTimes(4);
    expect(await rowsAfterRestart(files)).toEqual(['Edit 9']);
  });

  it('flushes within microtasks', async () => {
    const files = slots();
    const app = launch(files);
    app.projects.save(emptyProject());
    void app.flush();
    await new Promise(jest.requireActual('node:timers').setImmediate);
    expect([...files.files.keys()]).toEqual(['project-1.json']);
  });

  it('keeps an edit made while the last one is being written', async () => {
    const files = slots(fileOf('a'));
    const app = await start(files);
    await app.projects.open('a');
    jest.spyOn(files, 'unlink').mockImplementationOnce(async () => {
      app.projects.save(emptyProject({ id: 'a', name: 'Second' }));
    });
    app.projects.save(emptyProject({ id: 'a', name: 'First' }));
    await app.flush();
    expect((await app.projects.open('a')).name).toBe('Second');
    await jest.advanceTimersByTimeAsync(SAVE_DELAY_MS);
    expect(await rowsAfterRestart(files)).toEqual(['Second']);
  });

  it('reports a failure, keeps the state and tries again', async () => {
    const files = slots(fileOf('a'));
    const app = await start(files);
    files.failWrites = true;
    const project = withDevice(await app.projects.create('Home'));
    app.projects.save(project);
    await app.projects.remove('a');
    expect([rows(app), app.notices]).toEqual([['Home', 'a'], ['deleteFailed']]);
    expect(app.failed).toHaveLength(1);
    expect(await app.projects.open(project.id)).toBe(project);
    files.failWrites = false;
    await app.projects.remove('a');
    expect(app.onSaveError).toHaveBeenCalledTimes(1);
    expect(app.failed).toEqual([]);
    expect((await start(files)).projects.entries).toMatchObject([{ name: 'Home', deviceCount: 1 }]);
  });

  it('works in memory while storage is unavailable', async () => {
    const files = slots(fileOf('a'));
    files.failWhen = () => true;
    const app = await start(files);
    await app.projects.create('Home');
    expect(rows(app)).toEqual(['Home']);
    files.failWhen = null;
    await app.flush();
    expect(rows(app)).toEqual(['Home', 'a']);
    expect(await rowsAfterRestart(files)).toEqual(['Home', 'a']);
  });

  it('never replaces a file with one that would not open', async () => {
    const files = slots(fileOf('a'));
    const app = await start(files);
    app.projects.save(emptyProject({ id: 'a', updatedAt: 'today' }));
    await app.flush();
    expect(app.onSaveError).toHaveBeenCalled();
    expect(files.files.get('project-1.json')).toBe(fileOf('a'));
  });

  it('does not bring a deleted project back', async () => {
    const files = slots(fileOf('a'));
    const app = await start(files);
    const project = await app.projects.open('a');
    await app.projects.remove('a');
    app.projects.save(project);
    await app.flush();
    expect([rows(app), files.files.size]).toEqual([[], 0]);
  });

  it('stops at the limit of projects until one is deleted', async () => {
    const files = slots(...Array.from({ length: LIMITS.projects }, (_, i) => fileOf(`p${i}`)));
    const app = launch(files);
    expect(await app.projects.create('More')).toBeNull();
    await app.projects.remove('p6');
    await app.projects.create('More');
    expect(files.files.get('project-7.json')).toContain('More');
  });
});

describe('damaged files', () => {
  const damaged = [
    '{"formatVersion":1,"id',
    '{"formatVersion":2}',
    fileOf('big').padEnd(LIMITS.fileBytes + 1),
    '{"formatVersion":1,"id":"x"}',
    fileOf('locked'),
  ];

  it('lists them last and leaves them alone until deleted', async () => {
    const files = slots(...damaged, fileOf('a'));
    files.failWhen = (call, name) => call === 'readFile' && name === 'project-5.json';
    const app = await start(files);
    await app.projects.create('Home');
    const statuses = ['unreadable', 'newer', 'tooLarge', 'unreadable', 'unreadable'];
    expect(rows(app)).toEqual(['Home', 'a', ...statuses]);
    const ids = app.projects.entries.slice(2).map(({ id }) => id);
    for (const id of ids) {
      expect(await app.projects.open(id)).toBeNull();
      await app.projects.rename(id, 'Mended');
    }
    expect([...files.files.values()].slice(0, 5)).toEqual(damaged);
    for (const id of ids) await app.projects.remove(id);
    expect([...files.files.keys()]).toEqual(['project-6.json', 'project-7.json']);
  });

  it('reads a slot that failed again at the next listing', async () => {
    const files = slots(fileOf('a'));
    files.failWhen = (_, name) => /-[12]\./.test(name);
    const app = await start(files);
    expect(app.projects.listFailed).toBe(true);
    files.failWhen = null;
    await app.projects.list();
    expect([rows(app), app.projects.listFailed]).toEqual([['a'], false]);
  });

  it('passes over a slot that stopped reading after it was listed', async () => {
    const files = slots();
    const app = await start(files);
    files.failWhen = (call, name) => call === 'readFile' && name === 'project-1.json';
    await app.projects.create('Home');
    expect([...files.files.keys()]).toEqual(['project-2.json']);
  });

  it('restores a torn file from its spare, and drops a leftover spare', async () => {
    const files = slots('{"form', fileOf('b'));
    files.files.set('project-1.json.spare', fileOf('a')).set('project-2.json.spare', '{');
    await start(files);
    expect(files.files).toEqual(slots(fileOf('a'), fileOf('b')).files);
  });

  it('shows a file that went bad after it was listed', async () => {
    const files = slots(fileOf('a'));
    const app = await start(files);
    files.files.set('project-1.json', '');
    expect(await app.projects.open('a')).toBeNull();
    expect(rows(app)).toEqual(['unreadable']);
  });

  it('tells apart two files with one id', async () => {
    const files = slots(fileOf('a'), fileOf('a'), fileOf('a'));
    const app = await start(files);
    const ids = app.projects.entries.map(({ id }) => id);
    await app.projects.rename(ids[1], 'Copy');
    await app.projects.remove(ids[2]);
    expect(new Set(ids).size).toBe(3);
    expect(await rowsAfterRestart(files)).toEqual(['Copy', 'a']);
  });
});

describe('two tabs', () => {
  it('makes one copy of a project that both go on editing', async () => {
    const files = slots(fileOf('a'));
    const tabs = [await start(files), await start(files)];
    for (const tab of tabs) await tab.projects.open('a');
    for (let edit = 0; edit < 4; edit++) {
      tabs[edit % 2].projects.save(emptyProject({ id: 'a', name: `Edit ${edit}` }));
      await tabs[edit % 2].flush();
    }
    expect(tabs.map(({ notices }) => notices)).toEqual([[], ['projectChanged']]);
    expect(await rowsAfterRestart(files)).toEqual(['Edit 2', 'Edit 3']);
  });

  it('gives their new projects a slot each, one after the other or at once', async () => {
    const files = slots();
    const [one, two] = [await start(files), await start(files)];
    await Promise.all([one.projects.create('A'), two.projects.create('B')]);
    await one.projects.create('C');
    await two.projects.create('D');
    expect(await rowsAfterRestart(files)).toEqual(['A', 'B', 'C', 'D']);
  });

  it('refuses a project when the other tab took the last slot', async () => {
    const files = slots(...Array.from({ length: LIMITS.projects - 1 }, (_, i) => fileOf(`p${i}`)));
    const [one, two] = [await start(files), await start(files)];
    await one.projects.create('A');
    expect(await two.projects.create('B')).toBeNull();
    expect(two.projects.entries).toEqual(one.projects.entries);
    expect(two.onSaveError).not.toHaveBeenCalled();
  });

  it.each([
    ['save', (projects) => projects.save(emptyProject({ id: 'a', name: 'a' })), ['B', 'a']],
    ['delete', (projects) => projects.remove('a'), ['B']],
  ])('spares a slot that the other tab reused from a %s', async (_, act, expected) => {
    const files = slots(fileOf('a'));
    const [one, two] = [await start(files), await start(files)];
    await two.projects.remove('a');
    await two.projects.create('B');
    await act(one.projects);
    await one.flush();
    expect(rows(one)).toEqual(expected);
    expect(await rowsAfterRestart(files)).toEqual(expected);
  });
});
