import { readFileSync } from 'node:fs';

import { createAppStores } from './app-stores';
import { createFakeSession } from '../../test/support/fake-session';
import { seatLearner } from '../../test/support/learner';
import { createMemoryFiles } from '../../test/support/memory-files';
import { addressing, sketch } from '../../test/support/networks';
import { t } from '../../test/support/store-screen';

import { TOOLS } from '~/core/model';
import { LEVELS, TOPICS, exerciseCode, readCode } from '~/core/practice/code';
import { rangeTexts } from '~/core/practice/range';
import { NO_HELP, recordOf } from '~/core/practice/record';
import { handOutText } from '~/services/exercise-text';
import { selectFix, selectPatches } from '~/stores/scene/selectors';

jest.useFakeTimers();

/** For each topic at each level. */
const SEEDS_PLAYED = Number(process.env.PLAYED ?? 170);

const launch = async (files = createMemoryFiles()) => {
  const app = createAppStores(files);
  await app.progress.getState().load();
  return { ...app, files, attempts: () => app.progress.getState().attempts };
};

const relaunch = async (app) => {
  await app.flush();
  return launch(app.files);
};

const enter = async (app, code) => {
  const { store, actions } = await app.openScene({ code });
  const session = createFakeSession();
  actions.bindSession(session);
  session.emit('tracking');
  const scene = {
    actions,
    get state() {
      return store.getState();
    },
  };
  return seatLearner(scene, actions.skipFlight);
};

const answerRange = ({ state, actions }, wrong = {}) => {
  const answers = { ...rangeTexts(state.lesson.gap.action.host), ...wrong };
  for (const [field, text] of Object.entries(answers)) actions.typeAnswer(field, text);
  actions.markAnswers();
};

const helpOf = ({ state }) => state.lesson.run.help;
const RANGE = exerciseCode('range', 1, 7);

describe.each(TOPICS)('%s', (topic) => {
  test.each(LEVELS)('every exercise of level %d is solved by its own hints', async (level) => {
    for (let seed = 0; seed < SEEDS_PLAYED; seed++) {
      const app = await launch();
      const learner = await enter(app, exerciseCode(topic, level, seed * 6101));
      expect(learner.screen.words().instruction).not.toMatch(/[{}]|practice\./);
      learner.playTo();
      learner.actions.check();
      expect(app.attempts()).toMatchObject([{ solved: true, open: false }]);
      expect(helpOf(learner).hints).toBeGreaterThanOrEqual(3);
    }
  });
});

test('help survives Restart, a relaunch, the bin and a second solving', async () => {
  let app = await launch();
  let learner = await enter(app, RANGE);
  learner.actions.hint();
  answerRange(learner, { hosts: '1' });
  learner.actions.markAnswers();
  learner.actions.restart();
  const help = { hints: 1, whys: 0, slips: 1 };
  expect(learner.state.lesson.run).toMatchObject({ help, typed: undefined });

  app = await relaunch(app);
  app.progress.getState().noteAttempt({ ...app.attempts()[0], open: false });
  for (let round = 0; round < 2; round++) {
    learner = await enter((app = await relaunch(app)), RANGE);
    answerRange(learner);
    expect(learner.state.overlay).toEqual({ name: 'solved' });
    expect(app.attempts()).toEqual([{ code: RANGE, open: false, solved: true, help }]);
  }
  await app.flush();
  expect(await app.files.readFile(`exercise-${RANGE}.json`)).toBeNull();
});

test('three unaided in a row offer the next level, and a code counts once', async () => {
  const app = await launch();
  const solve = async (seed, wrong) => {
    const learner = await enter(app, exerciseCode('range', 1, seed));
    if (wrong) answerRange(learner, wrong);
    answerRange(learner);
    return readCode(learner.state.task.next().code).level;
  };
  const levels = [];
  for (const [seed, wrong] of [[1], [2], [3, { last: '1' }], [4], [4], [5], [6]])
    levels.push(await solve(seed, wrong));
  expect(levels).toEqual([1, 1, 1, 1, 1, 1, 2]);
  expect(recordOf((await relaunch(app)).attempts(), 'range')).toEqual({ unaided: 5, offered: 2 });
});

test('a tab that was open all along takes over the help and the work of another', async () => {
  const first = await launch();
  const second = await launch(first.files);
  const [early, learner] = [await enter(second, RANGE), await enter(first, RANGE)];
  learner.actions.hint();
  learner.actions.typeAnswer('hosts', '62');
  await first.flush();
  const { run } = (await enter(second, RANGE)).state.lesson;
  expect(run).toMatchObject({ typed: { hosts: '62' }, help: { hints: 1 } });
  answerRange(early);
  expect((await relaunch(second)).attempts()).toMatchObject([{ solved: true, help: { hints: 1 } }]);
});

test('a miss breaks the streak even where its exercise is left', () => {
  const attempts = [0, 1, 0, 0].map((slips, seed) => ({
    code: exerciseCode('predict', 1, seed),
    solved: slips === 0,
    help: { ...NO_HELP, slips },
  }));
  expect(recordOf(attempts, 'predict')).toEqual({ unaided: 3, offered: 1 });
});

test.each([RANGE, 'K4P-4B4N'])(
  '%s shows addresses, with no field to try answers in',
  async (code) => {
    const learner = await enter(await launch(), code);
    learner.actions.tap({ deviceId: 'PC1' });
    expect(learner.state.overlay).toEqual({ name: 'report' });
  }
);

test.each(['PC1-PC2', ''])(
  'the hints bring the switch that a hand-out lacks (%s)',
  async (cables) => {
    const network = sketch({ PC1: '10.0.0.1/24', PC2: '10.0.0.2/24', PC3: '10.0.0.3/24' }, cables);
    const learner = await enter(await launch(), handOutText('x', network));
    expect(learner.playTo()).toContainEqual(expect.stringContaining('Switch'));
  }
);

test('the format 1 sample opens with its answers and its help', async () => {
  const name = 'exercise-K1K-8H9C.json';
  const files = createMemoryFiles({
    [name]: readFileSync(`test/fixtures/format-1/${name}`, 'utf8'),
  });
  const { run } = (await enter(await launch(files), 'K1K-8H9C')).state.lesson;
  expect(run).toMatchObject({ marked: { hosts: '126' }, help: { hints: 1 } });
});

test('Reset lesson progress clears Practice and its files', async () => {
  const app = await launch();
  (await enter(app, RANGE)).actions.typeAnswer('hosts', '62');
  await app.flush();
  expect(await app.files.readFile(`exercise-${RANGE}.json`)).toContain('"hosts":"62"');
  app.progress.getState().resetLessons();
  expect((await relaunch(app)).attempts()).toEqual([]);
  expect(await app.files.readFile(`exercise-${RANGE}.json`)).toBeNull();
});

test('a prediction cannot be tried out first, and Why is free once it is made', async () => {
  const learner = await enter(await launch(), 'K4P-4B4N');
  const { from, to, answer } = learner.state.lesson.gap.action;
  expect(learner.state.tools).toEqual(['undo']);
  learner.actions.predict(answer === 'lost' ? 'delivered' : 'lost');
  learner.send(from, to);
  learner.actions.openWhy();
  expect(helpOf(learner)).toEqual({ hints: 0, whys: 0, slips: 1 });
});

test('a repair has no Fix and no tint, and Check names only a pair and a reason', async () => {
  const learner = await enter(await launch(), 'K6R-1HPF');
  const { from, to } = learner.state.task.exercise.complaint;
  learner.actions.toggleSubnets();
  learner.actions.hint();
  learner.send(from, to);
  learner.actions.check();
  expect([selectFix(learner.state), selectPatches(learner.state)]).toEqual([null, []]);
  expect(learner.screen.words().missing).toMatch(
    new RegExp(`^A send from PC\\d to PC\\d still fails: ${t('reason.GATEWAY_UNREACHABLE')}\\.$`)
  );
});

test('Check is free on an unfinished plan, and counts once where it names a mistake', async () => {
  const learner = await enter(await launch(), 'K9T-XBHE');
  learner.actions.check();
  expect(helpOf(learner)).toEqual(NO_HELP);
  learner.type('R1', 0, addressing('8.8.8.1/25'));
  learner.actions.check();
  learner.actions.check();
  expect(learner.screen.words().missing).toMatch(/does not lie inside/);
  expect(helpOf(learner).slips).toBe(1);
});

test('a hand-out has every tool, keeps its words as text, reopens, and counts towards no level', async () => {
  const line = '<b>$t(common.done)</b> {{line}}';
  const network = sketch({ PC1: '10.0.0.1/24', PC2: '10.0.0.2/24', PC3: '10.0.0.3/24' }, 'PC1-PC2');
  let app = await launch();
  let learner = await enter(app, handOutText(line, network));
  expect(learner.screen.words().instruction.replace(/\u2060/g, '')).toContain(line);
  expect(learner.state.tools).toEqual(TOOLS);
  learner.remove('PC3');
  learner.place('switch', { x: 0, z: 1 });
  const edited = learner.state.network;
  expect(edited.devices).toHaveLength(4);

  app = await relaunch(app);
  learner = await enter(app, app.attempts()[0].handOut.text);
  expect(learner.state.network).toEqual(edited);
  learner.actions.unplug(edited.cables[0].id);
  ['PC1', 'PC2', 'PC3'].forEach((deviceId, port) =>
    learner.cable({ deviceId, port: 0 }, { deviceId: edited.devices[3].id, port })
  );
  learner.actions.check();
  expect(app.attempts()).toEqual([
    { code: expect.any(String), open: false, solved: true, help: NO_HELP },
  ]);
  expect(recordOf(app.attempts(), 'repair').unaided).toBe(0);
  expect(app.projects.getState().entries).toEqual([]);
});

test.each([[{ lessonId: 'nothing' }], [{ code: 'K7M-42QA' }]])(
  '%j opens nothing',
  async (target) => {
    const app = await launch();
    expect(await app.openScene(target)).toBeNull();
    expect(app.toast.getState().message.code).toBe('openFailed');
  }
);
