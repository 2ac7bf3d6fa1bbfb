import { enter, launch, SESSIONS } from './app-rig';
import { assert, assertSame, runFrames, scenario } from './harness';
import { sketch } from '../support/networks';

import { COURSE } from '~/core/lessons/course';
import { TOPICS, exerciseCode, readCode } from '~/core/practice/code';
import { recordOf } from '~/core/practice/record';
import { handOutText } from '~/services/exercise-text';

const assertDrawn = ({ gl, seen, state }) => {
  runFrames(2);
  assert(gl.log.lastFrameDrawCalls > 0, 'a drawn frame');
  const { forms, places } = seen.layout;
  assert(
    state.network.devices.every(({ id }) => `device ${id}` in forms),
    'a label for each device'
  );
  assert(Object.values(places).flat().every(Number.isFinite), 'a place for each label');
};

/** Leaves the scene, and opens it again from the files in a new start of the app. */
const restart = async (learner, target) => {
  learner.leave();
  await learner.app.flush();
  const reopened = await enter(await launch(learner.app.files), target);
  assertSame(reopened.state.network, learner.state.network);
  assertSame(reopened.state.lesson?.run, learner.state.lesson?.run);
  assertDrawn(reopened);
  return reopened;
};

for (const [where, makeSession] of Object.entries(SESSIONS)) {
  for (const { id: lessonId, steps } of COURSE) {
    scenario(`lesson ${lessonId} is played ${where}, saved and reopened`, async () => {
      const learner = await enter(await launch(), { lessonId }, makeSession);
      steps.forEach((_, step) => {
        learner.playTo(step + 1);
        assertDrawn(learner);
      });
      const { actions, app } = await restart(learner, { lessonId });
      actions.check();
      await app.flush();
      assertSame((await launch(app.files)).progress.getState().completedLessonIds, [lessonId]);
    });
  }

  for (const topic of TOPICS) {
    scenario(`a ${topic} exercise is solved by its hints ${where}`, async () => {
      const learner = await enter(
        await launch(),
        { code: exerciseCode(topic, 3, 77) },
        makeSession
      );
      learner.playTo();
      learner.actions.check();
      assertDrawn(learner);
      assert(learner.app.progress.getState().attempts[0].solved, 'a solved attempt');
    });
  }

  scenario(`a typed code is solved unaided ${where}, and counts after a restart`, async () => {
    const target = { code: readCode(' klk 8h9c').code };
    const first = await enter(await launch(), target, makeSession);
    first.actions.typeAnswer('hosts', '126');
    const { actions, app } = await restart(first, target);
    Object.entries({ network: 128, first: 129, last: 254, broadcast: 255 }).forEach(
      ([field, octet]) => actions.typeAnswer(field, `172.30.172.${octet}`)
    );
    actions.markAnswers();
    await app.flush();
    const { attempts } = (await launch(app.files)).progress.getState();
    assertSame(recordOf(attempts, 'range'), { unaided: 1, offered: 1 });
  });

  scenario(`a hand-out is read from its text and mended ${where}`, async () => {
    const network = sketch({ PC1: '10.0.0.1/24', PC2: '10.0.1.2/24' }, 'PC1-PC2');
    const learner = await enter(
      await launch(),
      { code: handOutText('Büro 教室 🙂', network) },
      makeSession
    );
    assertSame(learner.state.task.exercise.line, 'Büro 教室 🙂');
    learner.playTo();
    learner.actions.check();
    assert(learner.state.lesson.run.finished, 'a finished exercise');
  });

  scenario(`a project delivers a routed packet ${where}, and again when reopened`, async () => {
    const app = await launch();
    const project = await app.projects.getState().create('Büro');
    const { devices, cables } = sketch(
      {
        PC1: '10.0.0.5/24 10.0.0.1',
        H1: '',
        R1: ['10.0.0.1/24', '10.0.1.1/24'],
        SW1: '',
        PC2: '10.0.1.5/24 10.0.1.1',
      },
      'PC1-H1 H1-R1 R1-SW1 SW1-PC2'
    );
    app.projects.getState().save({ ...project, devices, cables });
    const target = { projectId: project.id };
    const deliver = (learner) => {
      const framesBefore = learner.gl.log.frames;
      learner.send('PC1', 'PC2');
      const { ok, hops } = learner.state.send.result;
      assertSame({ ok, hops }, { ok: true, hops: ['PC1', 'H1', 'R1', 'SW1', 'PC2'] });
      assert(learner.gl.log.frames - framesBefore > hops.length, 'frames of the flight');
    };
    const learner = await enter(app, target, makeSession);
    deliver(learner);
    deliver(await restart(learner, target));
  });
}
