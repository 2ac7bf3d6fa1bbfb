import { movesFor } from './moves';
import { selectGhost } from './selectors';
import { expectSound } from '../../../test/support/cable-oracle';
import { startLesson } from '../../../test/support/learner';
import {
  createRandom,
  emptyProject,
  scatteredProject,
  sketch,
} from '../../../test/support/networks';
import { readOrders } from '../../../test/support/obey';
import { t } from '../../../test/support/store-screen';

import { covers } from '~/core/grid/footprint';
import { DEVICE_KINDS } from '~/core/model';
import { routeCables } from '~/core/routing/route-cables';
import { moveText, promptWords } from '~/hooks/scene-words';

jest.useFakeTimers();

/** Free building, with the learner's moves. */
const build = (project) => startLesson(null, project);

const place = ({ actions }, kind, { x, z }) =>
  actions.place({ kind, gridX: x, gridZ: z, rotation: 0 });

const randomEdit = (rig, random) => {
  const { devices, cables } = rig.state.network;
  const [a, b] = random.shuffle(devices);
  const cell = { x: random.int(6) - 3, z: random.int(6) - 3 };
  const socket = ({ id, ports }) => ({ deviceId: id, port: random.int(ports.length) });
  const roll = b ? random.int(12) : 0;
  if (roll < 4) place(rig, random.pick(DEVICE_KINDS), cell);
  else if (roll < 7) rig.actions.join(socket(a), socket(b));
  else if (roll < 9) rig.drag(a.id, cell);
  else if (roll < 10) rig.actions.turn(a.id);
  else if (roll < 11) rig.actions.remove(a.id);
  else if (cables.length > 0) rig.actions.unplug(random.pick(cables).id);
};

const bendsOf = (path) =>
  path.filter((_, i) => i > 1 && path[i].x !== path[i - 2].x && path[i].z !== path[i - 2].z).length;

test.each([1, 2, 3, 4])(
  'random edits keep the network sound and paths shortest (seed %i)',
  (seed) => {
    const random = createRandom(seed);
    const rig = build(emptyProject());
    const states = [rig.state.network];
    for (let edit = 0; edit < 160; edit++) {
      randomEdit(rig, random);
      const { network } = rig.state;
      if (network === states.at(-1)) continue;
      expectSound(network);
      states.push(network);
    }
    for (let back = 1; back <= 22; back++) {
      rig.actions.chooseTool('undo');
      expect(rig.state.network).toEqual(states.at(-1 - Math.min(back, 20)));
    }
  }
);

test('cables have no staircases, and a clear way has one bend at most', () => {
  const project = scatteredProject(200, 40, 5);
  const bends = project.cables.map(({ path }) => bendsOf(path));
  expect(bends.reduce((sum, count) => sum + count) / bends.length).toBeLessThan(6);
  for (let seed = 0; seed < 40; seed++) {
    const { devices, cables } = scatteredProject(2, 20, seed);
    expect(bendsOf(routeCables({ devices, cables }).cables[0].path)).toBeLessThanOrEqual(1);
  }
});

test('an edit leaves the cables that it does not affect alone', () => {
  const rig = build(scatteredProject(20, 11, 2));
  const before = rig.state.network.cables;
  rig.place('hub');
  const hub = rig.state.network.devices[20];
  const changed = before.filter((cable, i) => rig.state.network.cables[i] !== cable);
  expect(changed).toEqual(before.filter(({ path }) => path.some((cell) => covers(hub, cell))));
});

describe('on a small network', () => {
  const open = () =>
    build(sketch({ PC1: '10.0.0.1/8', PC2: '10.0.0.2/8', SW1: '' }, 'PC1-SW1 PC2-SW1'));

  test('a drag is one edit, and a cancelled or refused one is none', () => {
    const rig = open();
    const { actions, drag, log } = rig;
    for (const commit of [false, true]) {
      actions.beginDrag('PC1', { x: -4, z: -2 });
      [0, 1, 2].forEach((z) => actions.dragTo({ x: -4, z }));
      actions.endDrag(commit);
    }
    drag('PC1', { x: 2, z: -2 });
    drag('PC1', { x: 9, z: 0 });
    expect(rig.state).toMatchObject({ gesture: null, history: [expect.anything()] });
    expect(rig.state.network.devices[0]).toMatchObject({ gridX: -4, gridZ: 2 });
    expect(log.toasts).toEqual(['overlap', 'offPlane']);
  });

  test('the card appears when the dot lands, with its diagnosis', () => {
    const rig = open();
    const { actions, launch } = rig;
    actions.configure('PC2', { ports: { 0: { ip: '10.0.0.2', mask: null, gateway: null } } });
    launch('PC1', 'PC2');
    jest.advanceTimersByTime(799);
    expect(rig.state.send.landed).toBe(false);
    jest.advanceTimersByTime(1);
    expect(rig.state.send.landed).toBe(true);
    expect(rig.state.send.diagnosis.faults).toMatchObject([
      { changes: [{ deviceId: 'PC2', fields: ['mask'] }] },
    ]);
  });

  test('an edit ends a flight, and a new send replaces it', () => {
    const rig = open();
    const { actions, launch } = rig;
    launch('PC1', 'PC2');
    jest.advanceTimersByTime(1000);
    launch('PC2', 'PC1');
    jest.advanceTimersByTime(1000);
    expect(rig.state.send).toMatchObject({
      landed: false,
      result: { hops: ['PC2', 'SW1', 'PC1'] },
    });
    actions.remove('SW1');
    jest.runAllTimers();
    expect(rig.state).toMatchObject({ send: null, network: { cables: [] } });
  });

  test('the dot and the view follow the Why panel, and Replay runs through it', () => {
    const rig = open();
    const { actions, send, session } = rig;
    send('PC1', 'PC2');
    actions.openWhy();
    actions.showDecision(1);
    expect(rig.state.send.playback).toMatchObject({
      fromMs: 0,
      toMs: 400,
      stop: { device: { id: 'SW1' } },
    });
    expect(session.asked.revealed).toEqual({ x: 2, z: -2 });
    actions.replay();
    jest.runAllTimers();
    expect(rig.state.send.whyAt).toBe(5);
  });

  test('a drag that lost tracking has snapped back does not commit', () => {
    const rig = open();
    const { actions, session } = rig;
    actions.beginDrag('PC1', { x: -4, z: -2 });
    actions.dragTo({ x: -4, z: 2 });
    ['lost', 'tracking'].forEach(session.emit);
    actions.dragTo({ x: -4, z: 3 });
    actions.endDrag(true);
    expect(rig.state).toMatchObject({ gesture: null, history: [] });
  });

  test('a red ghost turns green when the plane grows under it', () => {
    const rig = open();
    rig.actions.chooseTool('hub');
    rig.actions.aim({ x: 8, z: 0 });
    expect(selectGhost(rig.state).valid).toBe(false);
    rig.session.isOnPlane = () => true;
    rig.actions.recheckGhost();
    expect(selectGhost(rig.state)).toMatchObject({ gridX: 8, valid: true });
  });

  test('a tap on a monitor places nothing behind it', () => {
    const rig = open();
    rig.actions.chooseTool('hub');
    rig.actions.tap({ deviceId: 'PC1', cell: { x: -4, z: -3 } });
    expect([rig.log.toasts, rig.state.history]).toEqual([['overlap'], []]);
  });

  test('a tap skips the flight', () => {
    const rig = open();
    rig.launch('PC1', 'PC2');
    rig.actions.tap({});
    const { landed, playback } = rig.state.send;
    expect([landed, playback.fromMs]).toEqual([true, playback.timeline.endMs]);
  });

  test('a loop is allowed, with a note', () => {
    const rig = open();
    const { actions, log } = rig;
    rig.place('hub');
    const hub = rig.state.network.devices[3].id;
    actions.join({ deviceId: 'SW1', port: 5 }, { deviceId: hub, port: 0 });
    expect(log.toasts).toEqual([]);
    actions.join({ deviceId: 'SW1', port: 6 }, { deviceId: hub, port: 1 });
    expect([log.toasts, rig.state.network.cables.length]).toEqual([['loop'], 4]);
  });
});

test('the 201st device is refused', () => {
  const rig = build(scatteredProject(200, 40, 1));
  place(rig, 'hub', { x: 30, z: 30 });
  expect(rig.log.toasts).toEqual(['deviceLimit']);
});

test('Fix leads through an exchange of two cables, naming each tap', () => {
  const rig = build(
    sketch(
      {
        PC1: '10.0.0.5/24 10.0.0.1',
        PC2: '10.0.1.5/24 10.0.1.1',
        SW1: '',
        SW2: '',
        R1: ['10.0.0.1/24', '10.0.1.1/24'],
      },
      'PC1-SW1 PC2-SW2 SW1-R1:1 SW2-R1:0'
    )
  );
  const addresses = () => rig.state.network.devices.map(({ ports }) => ports.map(({ ip }) => ip));
  const before = addresses();
  rig.send('PC1', 'PC2');
  rig.actions.goToFix();
  expect(rig.state.guide).toHaveLength(4);
  for (let left = 4; left > 0; left--) {
    expect(promptWords(t, rig.state)).toMatch(/cable .*between .+\. Tap /);
    for (const move of movesFor(rig.state, rig.state.guide[0])) {
      for (const [call, ...values] of readOrders(moveText(t, move))) rig.screen[call](...values);
    }
  }
  rig.send('PC1', 'PC2');
  expect([rig.state.send.result.ok, addresses()]).toEqual([true, before]);
});

test('Add another takes the next free address and port, as one edit, until the subnet is full', () => {
  const rig = build(
    sketch({ PC1: '10.0.0.4/29 10.0.0.6', PC2: '10.0.0.5/29', SW1: '' }, 'PC1-SW1 PC2-SW1')
  );
  for (let left = 4; left > 0; left--) rig.actions.addAnother(rig.state.selectedId ?? 'PC1');
  const { network, history } = rig.state;
  expect(
    network.devices
      .slice(3)
      .map(({ name, ports: [port] }) => [name, port.ip, port.mask, port.gateway])
  ).toEqual(
    [1, 2, 3].map((host) => [`PC${host + 2}`, `10.0.0.${host}`, '255.255.255.248', '10.0.0.6'])
  );
  expect([history.length, rig.log.toasts]).toEqual([3, ['subnetFull']]);
  expect(network.cables.filter(({ bDeviceId }) => bDeviceId === 'SW1')).toHaveLength(5);
  expectSound(network);
});
