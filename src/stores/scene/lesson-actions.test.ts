import { readFileSync } from 'node:fs';

import { startLesson } from '../../../test/support/learner';
import { at, openStored, reopen, stepOf } from '../../../test/support/lesson-steps';
import { addressing } from '../../../test/support/networks';

import { COURSE } from '~/core/lessons/course';
import { TOOLS } from '~/core/model';
import { expandProject } from '~/services/storage/project-codec';

jest.useFakeTimers();

const remarksOf = ({ state }) => state.lesson.remarks;

describe.each(COURSE.map((lesson) => [lesson.id, lesson]))('%s', (id, { steps }) => {
  test('the intended path stops at every step, and the last waits for Check', () => {
    const learner = startLesson(id);
    steps.forEach((_, step) => {
      expect(learner.state.lesson).toMatchObject({ run: { step }, gap: {}, astray: false });
      learner.actions.check();
      expect(learner.screen.words().missing).toEqual(expect.any(String));
      learner.playTo(step + 1, () => expect(learner.state.lesson.astray).toBe(false));
    });
    expect(learner.log).toMatchObject({ completed: [], toasts: [] });
    learner.actions.check();
    expect(learner.log.completed).toEqual([id]);
    expect(learner.log.saved.run.finished).toBe(true);
  });

  test('the scene and the step survive saving and reopening', () => {
    let learner = startLesson(id);
    for (let step = 1; step <= steps.length; step++) {
      learner.playTo(step);
      const { network, lesson, tools } = learner.state;
      learner = reopen(learner);
      expect(learner.state).toMatchObject({ network, tools });
      expect(learner.state.lesson).toMatchObject({ run: lesson.run, gap: lesson.gap });
    }
  });

  test('every scene that 1.0.0 stored opens whole and can be finished', () => {
    const stored = readFileSync('test/fixtures/format-1/lesson-scenes.jsonl', 'utf8')
      .trim()
      .split('\n')
      .filter((text) => JSON.parse(text).lessonId === id);
    expect(stored.length).toBeGreaterThan(3);
    for (const text of stored) {
      const { devices, cables, run } = expandProject(JSON.parse(text));
      const learner = openStored(text);
      expect(learner.state.network).toEqual({ devices, cables });
      expect(learner.state.lesson.run.finished).toBe(run.finished);
      learner.playTo();
      learner.actions.check();
      expect(learner.log.completed).toEqual([id]);
    }
  });
});

describe('a send', () => {
  const isWaiting = (learner) => learner.state.lesson.gap?.code === 'notSent';

  test('counts only once the animation has ended', () => {
    const learner = at('islands', 'send');
    learner.launch('PC1', 'PC3');
    jest.advanceTimersByTime(learner.state.send.playback.timeline.durationMs - 1);
    expect(learner.state.lesson.run.sent).toEqual([]);
    jest.runAllTimers();
    expect(learner.state.lesson.gap).toBeNull();
  });

  test('does not count where the network changed during or after it', () => {
    const learner = at('islands', 'send');
    learner.launch('PC1', 'PC3');
    learner.type('PC2', 0, addressing('192.168.1.21/24'));
    jest.runAllTimers();
    expect(isWaiting(learner)).toBe(true);
    learner.send('PC1', 'PC3');
    learner.actions.chooseTool('undo');
    expect(isWaiting(learner)).toBe(true);
  });

  test('still counts after a rename or a drag', () => {
    const learner = at('islands', 'send');
    learner.send('PC3', 'PC1');
    learner.actions.configure('PC1', { name: 'Ana' });
    learner.drag('PC3', { x: 4, z: 4 });
    expect(learner.state.lesson.gap).toBeNull();
  });

  test.each([
    [
      'drags a device',
      (learner) => {
        learner.drag('PC3', { x: 4, z: 4 });
        return learner;
      },
    ],
    ['leaves', reopen],
  ])('counts where the learner %s the moment it lands', (_, interrupt) => {
    const learner = at('islands', 'send');
    learner.launch('PC1', 'PC3');
    jest.advanceTimersByTime(learner.state.send.playback.timeline.durationMs);
    const after = interrupt(learner);
    jest.runAllTimers();
    expect(after.state.lesson.gap).toBeNull();
  });

  test('answers a wrong guess without holding the learner up or wiping the result', () => {
    const learner = at('islands', 'predict');
    learner.actions.predict('delivered');
    learner.send('PC1', 'PC3');
    expect(stepOf(learner)).toBe('join');
    expect(remarksOf(learner)).toEqual([{ kind: 'predicted', right: false, answer: 'lost' }]);
    expect(learner.state.send.landed).toBe(true);
  });

  test('can be asked why the moment it lands', () => {
    const learner = at('mask', 'fail');
    learner.launch('PC1', 'PC2');
    learner.actions.openWhy();
    expect(stepOf(learner)).toBe('range');
  });
});

test('a lesson keeps the devices that it needs', () => {
  const learner = startLesson('switch');
  learner.remove('PC1');
  expect(learner.log.toasts).toEqual(['lessonNeeds']);
  expect(learner.state.history).toEqual([]);
});

test('a finished lesson stays finished through edits, and Restart begins it afresh', () => {
  let learner = startLesson('islands');
  const { network } = learner.state;
  learner.playTo();
  learner.actions.check();
  learner.actions.chooseTool('undo');
  learner = reopen(learner);
  expect(learner.state.lesson).toMatchObject({ gap: null, run: { finished: true } });
  expect(learner.state.tools).toEqual(TOOLS);
  learner.actions.restart();
  expect(learner.state.network).toEqual(network);
  expect(learner.log.saved.run).toMatchObject({ step: 0, finished: false, sent: [] });
});
