import { expect } from '@playwright/test';

const place =
  (...devices) =>
  async (learner) => {
    for (const device of devices) await learner.place(...device);
  };
const cable =
  (...cables) =>
  async (learner) => {
    for (const ends of cables) await learner.cable(...ends.split('-'));
  };
const guess = (answer) => (learner) => learner.press(learner.words.answer[answer]);
const next = (learner) => learner.press(learner.words.common.next);
const set =
  (name, ...ports) =>
  (learner) =>
    learner.configure(name, ...ports);
const send = (from, to, reason) => async (learner) => {
  await learner.send(from, to);
  const { words } = learner;
  await expect(learner.result).toContainText(
    reason ? words.reason[reason] : words.result.delivered
  );
};
const then =
  (...moves) =>
  async (learner) => {
    for (const move of moves) await move(learner);
  };

/** For each lesson, what a learner does at each step. */
export const COURSE_MOVES = {
  twoComputers: [
    place(['computer', -2, 0], ['computer', 1, 0]),
    cable('PC1-PC2'),
    guess('delivered'),
    send('PC1', 'PC2', 'NO_SOURCE_IP'),
    set('PC1', { ip: '192.168.1.10', mask: '24' }),
    set('PC2', { ip: '192.168.1.20/24' }),
    send('PC1', 'PC2'),
  ],
  hub: [
    place(['hub', 0, 1]),
    cable('PC1-HUB1:0', 'PC2-HUB1:1'),
    send('PC3', 'PC1', 'NO_LINK'),
    cable('PC3-HUB1:3'),
    guess('onlyTarget'),
    send('PC1', 'PC2'),
  ],
  switch: [
    then(
      (learner) => learner.take('delete'),
      (learner) => learner.tapDevice('HUB1')
    ),
    place(['switch', 0, 0]),
    cable('PC1-SW1:0', 'PC2-SW1:1', 'PC3-SW1:7'),
    guess('onlyTarget'),
    send('PC1', 'PC2'),
  ],
  addresses: [
    guess('lost'),
    send('PC1', 'PC2', 'DUPLICATE_IP'),
    then(
      (learner) => learner.open('PC3'),
      (learner) => learner.fill({ ip: '192.168.1.255' })
    ),
    (learner) => learner.fill({ ip: '192.168.1.0' }),
    then(
      (learner) => learner.fill({ ip: '192.168.1.77' }),
      (learner) => learner.press(learner.words.common.save),
      send('PC1', 'PC3')
    ),
  ],
  mask: [
    guess('lost'),
    send('PC1', 'PC2'),
    set('PC1', { mask: '/26' }),
    guess('delivered'),
    send('PC1', 'PC2', 'NO_GATEWAY_early'),
    (learner) => learner.press(learner.words.result.why),
    then(
      (learner) => learner.press(learner.words.common.close),
      next,
      (learner) => learner.press(learner.words.worksheet.open),
      (learner) =>
        learner.fill({
          network: '192.168.1.64',
          first: '192.168.1.65',
          last: '192.168.1.126',
          broadcast: '192.168.1.127',
          hosts: '62',
        }),
      (learner) => learner.press(learner.words.lesson.check)
    ),
    then(set('PC1', { mask: '255.255.255.128' }), set('PC2', { mask: '/25' })),
    send('PC1', 'PC2'),
  ],
  islands: [
    guess('delivered'),
    send('PC1', 'PC3', 'DEST_UNREACHABLE'),
    cable('SW1:7-SW2:0'),
    guess('delivered'),
    send('PC1', 'PC3'),
  ],
  router: [
    set('R1', { port: 0, ip: '192.168.1.1', mask: '24' }),
    // The sheet opens on the port that the step asks for.
    set('R1', { ip: '10.0.0.1', mask: '24' }),
    guess('delivered'),
    send('PC1', 'PC3', 'NO_GATEWAY'),
    then(set('PC1', { gateway: '192.168.1.1' }), send('PC1', 'PC3')),
    then(next, guess('direct')),
    send('PC1', 'PC2'),
  ],
  wayBack: [
    guess('delivered'),
    send('PC1', 'PC2', 'NO_GATEWAY'),
    then(set('PC2', { gateway: '10.0.0.1' }), send('PC1', 'PC2')),
    send('PC1', 'PC3', 'GATEWAY_UNREACHABLE'),
    then(set('PC3', { gateway: '10.0.0.1' }), send('PC1', 'PC3')),
  ],
  repairShop: [
    then(send('PC1', 'PC2', 'DEST_UNREACHABLE'), cable('PC2-SW1:4'), send('PC1', 'PC2')),
    then(send('PC1', 'PC3', 'NO_ROUTE'), set('R1', { port: 1, mask: '24' }), send('PC1', 'PC3')),
    then(set('PC2', { gateway: '172.16.0.1' }), send('PC2', 'PC3')),
  ],
  ownNetwork: [
    place(
      ['computer', -3, -2],
      ['computer', -1, -2],
      ['computer', 2, -2],
      ['switch', -3, 0],
      ['hub', 2, 0],
      ['router', -1, 1]
    ),
    cable('PC1-SW1:0', 'PC2-SW1:4', 'PC3-HUB1:3', 'SW1:7-R1:0', 'HUB1:0-R1:3'),
    set('R1', { port: 0, ip: '192.168.10.1/25' }, { port: 3, ip: '192.168.10.201/25' }),
    then(
      set('PC1', { ip: '192.168.10.2/25', gateway: '192.168.10.1' }),
      set('PC2', { ip: '192.168.10.3/25', gateway: '192.168.10.1' }),
      set('PC3', { ip: '192.168.10.202/25', gateway: '192.168.10.201' })
    ),
    send('PC3', 'PC2'),
  ],
};

/** Plays an open lesson up to and including Check. `atStep` runs as each step starts. */
export const playLesson = async (learner, lesson, atStep = async () => {}) => {
  const { lesson: words } = learner.words;
  const moves = COURSE_MOVES[lesson.id];
  learner.room = lesson.room;
  for (const [index, move] of moves.entries()) {
    await learner.sees(
      words.step.replace('{{current}}', index + 1).replace('{{total}}', moves.length)
    );
    await atStep(index);
    await move(learner);
  }
  await learner.sees(words.ready);
  await atStep(moves.length);
  await learner.press(words.check);
  await learner.sees(words.complete);
};
