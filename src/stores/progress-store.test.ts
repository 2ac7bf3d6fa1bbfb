import { createMemoryFiles } from '../../test/support/memory-files';
import { emptyProject } from '../../test/support/networks';
import { launch } from '../../test/support/saved-data';

const FIRST_RUN = {
  completedLessonIds: [],
  customUnlocked: false,
  onboardingDone: false,
  language: '',
  virtualTable: false,
  attempts: [],
};
const scene = emptyProject({ kind: 'lesson', lessonId: 'first' });
const seeded = (fields) =>
  createMemoryFiles({ 'progress.json': JSON.stringify({ formatVersion: 1, ...fields }) });

const start = async (files) => {
  const app = launch(files);
  await app.progress.load();
  return app;
};

it.each([undefined, '', '{"formatVersion":1,"onb', 'null', '[]'])(
  'takes a progress file of %s for a first run, and keeps its text aside',
  async (text) => {
    const files = createMemoryFiles(text === undefined ? {} : { 'progress.json': text });
    const app = await start(files);
    expect(app.progress).toMatchObject({ ...FIRST_RUN, loaded: true });
    app.progress.setOnboardingDone(true);
    await app.flush();
    expect(app.notices.includes('progressDamaged')).toBe(text !== undefined);
    expect([...files.files].sort().reverse()).toEqual([
      ...(text === undefined ? [] : [['progress.kept-1.json', text]]),
      ['progress.json', JSON.stringify({ formatVersion: 1, ...FIRST_RUN, onboardingDone: true })],
    ]);
  }
);

it('loses only the bad field or id, and keeps the file that held it', async () => {
  const files = seeded({ completedLessonIds: [7, 'first', null], language: 'tlh' });
  const text = files.files.get('progress.json');
  const app = await start(files);
  expect(app.progress).toMatchObject({ ...FIRST_RUN, completedLessonIds: ['first'] });
  app.progress.setOnboardingDone(true);
  await app.flush();
  expect(files.files.get('progress.kept-1.json')).toBe(text);
});

it('opens a file that starts with a byte-order mark', async () => {
  const text = '\uFEFF{"formatVersion":1,"language":"de"}';
  const app = await start(createMemoryFiles({ 'progress.json': text }));
  expect([app.progress.language, app.notices]).toEqual(['de', []]);
});

it('erases no scene until the reset itself is saved', async () => {
  const files = seeded({ completedLessonIds: ['first'] });
  const app = await start(files);
  app.saveLesson(scene);
  await app.flush();
  const before = new Map(files.files);
  files.failWhen = (call) => call === 'writeFile';
  app.progress.resetLessons();
  await app.flush();
  expect([files.files, app.failed]).toEqual([before, ['progress']]);
});

it('refuses a lesson whose read fails, then opens it fresh with a notice', async () => {
  const files = createMemoryFiles();
  const app = await start(files);
  app.saveLesson(scene);
  await app.flush();
  const text = files.files.get('lesson-first.json');
  files.failWhen = () => true;
  expect(await app.openLesson('first')).toBe('unread');
  expect(await app.openLesson('first')).toBeNull();
  expect(app.notices).toEqual(['sceneDamaged']);
  files.failWhen = null;
  app.saveLesson({ ...scene, name: 'Fresh' });
  await app.flush();
  expect(files.files.get('lesson-first.kept-1.json')).toBe(text);
});

it('unlocks Build with the last lesson', async () => {
  const app = await start(createMemoryFiles());
  app.progress.completeLesson('first');
  app.progress.completeLesson('first');
  expect(app.progress).toMatchObject({ completedLessonIds: ['first'], customUnlocked: false });
  app.progress.completeLesson('sample');
  expect(app.progress.customUnlocked).toBe(true);
});

it('resets lessons and their scenes, and keeps projects and settings', async () => {
  const files = seeded({ completedLessonIds: ['first'], customUnlocked: true });
  const app = await start(files);
  app.progress.setLanguage('de');
  app.progress.setVirtualTable(true);
  app.saveLesson(scene);
  await app.projects.create('Home');
  app.saveLesson({ ...scene, lessonId: 'sample' });
  app.progress.resetLessons();
  expect(await app.openLesson('sample')).toBeNull();
  await app.flush();
  expect([...files.files.keys()].sort()).toEqual(['progress.json', 'project-1.json']);
  expect((await start(files)).progress).toMatchObject({
    ...FIRST_RUN,
    language: 'de',
    virtualTable: true,
  });
});

it('keeps changes that could not be saved, and saves them at the next flush', async () => {
  const files = createMemoryFiles();
  const app = await start(files);
  files.failWrites = true;
  app.progress.completeLesson('first');
  app.saveLesson(scene);
  await app.flush();
  expect(app.onSaveError).toHaveBeenCalled();
  expect(app.progress.completedLessonIds).toEqual(['first']);
  expect(await app.openLesson('first')).toBe(scene);
  files.failWrites = false;
  await app.flush();
  const next = await start(files);
  expect(next.progress.completedLessonIds).toEqual(['first']);
  expect(await next.openLesson('first')).toEqual(scene);
});

it('gets back the progress that a failed read hid', async () => {
  const files = seeded({ completedLessonIds: ['first'] });
  files.failWhen = () => true;
  const app = await start(files);
  expect(app.progress).toMatchObject({ ...FIRST_RUN, loaded: true });
  files.failWhen = null;
  app.progress.setOnboardingDone(true);
  await app.flush();
  expect(app.progress).toMatchObject({ completedLessonIds: ['first'], onboardingDone: true });
});

it('keeps what another tab saved', async () => {
  const files = createMemoryFiles();
  const [one, two] = [await start(files), await start(files)];
  one.progress.completeLesson('first');
  await one.flush();
  two.progress.setLanguage('ko');
  await two.flush();
  expect((await start(files)).progress).toMatchObject({
    completedLessonIds: ['first'],
    language: 'ko',
  });
});

it('works beside progress and a scene from a newer format without touching them', async () => {
  const newer = {
    'progress.json': '{"formatVersion":2}',
    'lesson-first.json': '{"formatVersion":3}',
  };
  const files = createMemoryFiles(newer);
  const app = await start(files);
  expect(await app.openLesson('first')).toBeNull();
  app.progress.resetLessons();
  await app.flush();
  app.progress.completeLesson('first');
  app.saveLesson(scene);
  await app.flush();
  const next = await start(files);
  expect(next.progress.completedLessonIds).toEqual(['first']);
  expect(await next.openLesson('first')).toEqual(scene);
  expect(Object.fromEntries(files.files)).toMatchObject(newer);
});
