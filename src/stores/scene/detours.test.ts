import { selectAnswers, selectFix, selectPatches } from './selectors';
import { startLesson } from '../../../test/support/learner';
import { at, stepOf } from '../../../test/support/lesson-steps';
import { addressing } from '../../../test/support/networks';
import { t } from '../../../test/support/store-screen';

import { findLesson } from '~/core/lessons/course';
import { defineLesson, guessed, sendOk } from '~/core/lessons/define';
import { FRESH_RUN, assess } from '~/core/lessons/engine';

jest.useFakeTimers();

const idOf = ({ state }, name) => state.network.devices.find((each) => each.name === name).id;
const set =
  (name, text, port = 0) =>
  (learner) =>
    learner.type(idOf(learner, name), port, addressing(text));
const undo = (times) => (learner) => {
  for (let left = times; left > 0; left--) learner.actions.chooseTool('undo');
};
const end = (learner, text) => ({
  deviceId: idOf(learner, text.split(':')[0]),
  port: +text.split(':')[1],
});
const said = ({ screen }) => screen.words().instruction;

test.each([
  ['router', 'predict', set('R1', '192.168.1.10/24'), /^R1, port 0 has changed: .* 192.168.1.1\.$/],
  [
    'mask',
    'narrow',
    set('PC1', '192.168.1.10/26 192.168.1.1'),
    /^PC1 has changed: set it back to Default gateway not set/,
  ],
  ['islands', 'predict', set('PC3', '192.168.2.30/24'), /^PC3 has changed: .* 192.168.1.30\.$/],
  ['addresses', 'predict', set('PC1', ''), /^PC1 has changed/],
  ['mask', 'predict', undo(1), /^PC1 has changed: .* 255.255.255.192\.$/],
  ['mask', 'fail', undo(1), /^PC1 has changed: .* 255.255.255.192\.$/],
  ['mask', 'fail', set('PC1', '192.168.1.10/8'), /^PC1 has changed/],
  ['twoComputers', 'first', undo(3), /^PC1 is gone.*Put it back/],
  ['switch', 'predict', undo(3), /^The cable between .* is gone.*Put it back/],
  ['switch', 'place', undo(1), /^HUB1 gets in the way of this lesson: delete it/],
  ['wayBack', 'mendAgain', set('R1', '10.0.0.254/24', 1), /^R1, port 1 has changed/],
  ['repairShop', 'third', set('R1', '10.0.0.254/24', 1), /^R1, port 1 has changed/],
  [
    'router',
    'near',
    set('PC1', '192.168.1.10/24 192.168.1.9'),
    /^PC1 has changed: set it back to Default gateway not set/,
  ],
])('%s, %s: detour %# stays, says what changed, and can be put back', (id, step, detour, words) => {
  const learner = at(id, step);
  const { network } = learner.state;
  detour(learner);
  expect([stepOf(learner), learner.state.lesson.astray]).toEqual([step, true]);
  expect(learner.screen.words()).toMatchObject({
    instruction: expect.stringMatching(words),
    remarks: [],
  });

  const astray = learner.state.network;
  learner.screen.press('Put it back');
  expect(learner.state).toMatchObject({ network, lesson: { astray: false } });
  expect(stepOf(learner)).toBe(step);
  learner.actions.chooseTool('undo');
  expect(learner.state.network).toBe(astray);
});

test.each([
  ['twoComputers', 'first', set('PC1', '192.186.1.10/24'), 'You typed 192.186.1.10 for PC1.'],
  ['router', 'far', set('R1', '10.0.0.2/24', 1), 'You typed 10.0.0.2 for R1, port 1.'],
  ['router', 'near', set('R1', '192.168.1.1/16'), 'You typed 255.255.0.0 (/16) for R1, port 0.'],
])('%s, %s: a slip is named at once', (id, step, slip, words) => {
  const learner = at(id, step);
  slip(learner);
  expect(stepOf(learner)).toBe(step);
  expect(learner.screen.words().missing).toContain(words);
});

test('a refused address counts only on the computer that the step names', () => {
  const learner = at('addresses', 'broadcast');
  set('PC1', '192.168.1.255/24')(learner);
  expect(stepOf(learner)).toBe('broadcast');
  set('PC3', '192.168.1.255/24')(learner);
  expect(stepOf(learner)).toBe('network');
});

test.each([
  ['/8', /^With \/8, .* so does a smaller one/],
  ['/27', /^With \/27, PC1's block is 192.168.1.0 to 192.168.1.31. That leaves the other/],
])('lesson 5 says what is wrong with %s, and not what is right', (mask, words) => {
  const learner = at('mask', 'choose');
  set('PC1', `192.168.1.10${mask}`)(learner);
  expect(learner.screen.words().missing).toMatch(words);
  expect(JSON.stringify(learner.screen.words())).not.toMatch(/25\b|128/);
});

test('lesson 9 has no Fix before a hint, and its second fault is a mask', () => {
  const learner = startLesson('repairShop');
  learner.cable(end(learner, 'PC2:0'), end(learner, 'SW1:4'));
  learner.send('PC1', 'PC2');
  learner.send('PC1', 'PC3');
  expect(selectFix(learner.state)).toBeNull();
  learner.actions.hint();
  expect(selectFix(learner.state).code).toBe('portMask');
});

test('the tint is off for as long as a guess is open', () => {
  const learner = at('mask', 'predict');
  expect(selectPatches(learner.state)).toEqual([]);
  learner.actions.predict('lost');
  expect(selectPatches(learner.state)).toHaveLength(2);
});

test.each([
  ['addresses', 'predict', set('PC3', '192.168.1.77/24'), 'broadcast'],
  ['mask', 'bits', set('PC1', '192.168.1.10/24'), 'range'],
  ['wayBack', 'fail', set('PC2', '10.0.0.5/24 10.0.0.1'), 'mend'],
])('%s, %s: a true mend passes over the failure, with one word on it', (id, step, mend, next) => {
  const learner = at(id, step);
  mend(learner);
  expect(stepOf(learner)).toBe(next);
  expect(learner.screen.words().remarks).toEqual([{ kind: 'passed', text: expect.any(String) }]);
});

test('a complaint that is mended already asks only for proof', () => {
  const learner = startLesson('repairShop');
  set('R1', '10.0.0.1/24', 1)(learner);
  learner.playTo(1);
  expect(said(learner)).toMatch(/^PC1 and PC3 should reach each other now. Prove it/);
});

test("Fix blames the computer that was given its neighbour's wrong gateway", () => {
  const learner = at('wayBack', 'mend');
  set('PC2', '10.0.0.5/24 10.0.0.254')(learner);
  learner.send('PC1', 'PC2');
  expect(selectFix(learner.state).changes).toMatchObject([
    { deviceId: 'PC2', value: { gateway: '10.0.0.1' } },
  ]);
});

test('the last lesson wants two groups, and allows a spare cable to the router', () => {
  const learner = at('ownNetwork', 'cable');
  learner.cable(end(learner, 'HUB1:3'), end(learner, 'SW1:7'));
  learner.actions.check();
  expect(learner.screen.words().missing).toMatch(/^A cable joins SW1 to HUB1/);
  learner.playTo(4);
  learner.cable(end(learner, 'SW1:7'), end(learner, 'R1:3'));
  expect(learner.playTo()).toEqual([expect.stringContaining('Send')]);
});

test('the moves start from the tool in hand', () => {
  const learner = at('switch', 'cable');
  expect(learner.obey()).toMatch(/^Tap “Cable”\. Tap PC1\./);
  expect(learner.obey(1)).toBe('Tap PC2. Tap SW1. Tap “Port 1”.');
  expect(learner.obey(1)).toBe('Tap SW1. Tap “Port 1”.');
});

test('a new guess waits until the old result is closed', () => {
  const learner = at('router', 'predictLocal');
  expect([selectAnswers(learner.state), said(learner)]).toEqual([null, t('lesson.guessWaits')]);
  learner.screen.press('Next');
  expect([learner.state.send, selectAnswers(learner.state).length > 1]).toEqual([null, true]);
});

test('every role has a name, and a lesson may end on a guess', () => {
  const { start, room, values } = findLesson('mask');
  const begun = start();
  expect(values(begun).hub1).toBe('HUB1');
  const [guess] = guessed('guess', 'outcome', sendOk('send', 'computer1', 'computer2'));
  const lesson = defineLesson({ id: 'guess', room, steps: [guess] }, 0);
  expect(assess(lesson, begun, { ...FRESH_RUN, begun, prediction: 'lost' }).gap).toBeNull();
});
