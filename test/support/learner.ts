import { addressing } from './networks';
import { openScene } from './scene-rig';

import { checkName } from '~/core/addressing/names';
import { asTyped, checkAddressing } from '~/core/addressing/typed-address';
import { freePorts } from '~/core/editing/cables';
import { placementRefusal } from '~/core/editing/devices';
import { findLesson } from '~/core/lessons/course';
import { isFixture } from '~/core/lessons/start';
import { DEVICE_KINDS, LIMITS, findDevice, isRelay } from '~/core/model';
import { freshLessonProject } from '~/stores/scene/scene-store';
import { selectAnswers, selectCanUnplug } from '~/stores/scene/selectors';
import { toolOf } from '~/stores/scene/state';

const CELLS = Array.from({ length: 25 }, (_, i) => ({
  x: (i % 5) * 2 - 5,
  z: Math.floor(i / 5) * 2 - 5,
}));
const SUBNETS = ['192.168.1', '192.168.1', '192.168.2', '10.0.0', '172.16.0'];
const HOSTS = [1, 1, 5, 10, 20, 30, 105, 254];

/** Someone at a scene who can do only what the screen offers. `waitForSend` lets a packet land. */
export const seatLearner = (scene, waitForSend) => {
  const { actions } = scene;
  const device = (deviceId) => findDevice(scene.state.network, deviceId);

  const take = (tool) => {
    actions.putToolDown();
    actions.chooseTool(tool);
    if (toolOf(scene.state.mode) !== tool) throw new Error(`${tool} is not on offer`);
  };
  const tapPort = ({ deviceId, port }) => {
    actions.tap({ deviceId });
    actions.choosePort(port);
  };
  const freeCell = (kind, rotation = 0) =>
    CELLS.find(
      ({ x, z }) =>
        !placementRefusal(
          scene.state.network,
          { kind, gridX: x, gridZ: z, rotation },
          actions.isOnPlane
        )
    );
  const drag = (deviceId, to) => {
    actions.beginDrag(deviceId, { x: device(deviceId).gridX, z: device(deviceId).gridZ });
    actions.dragTo(to);
    actions.endDrag(true);
  };
  /** Types into the device sheet, and gives whether Save was possible. */
  const type = (deviceId, port, value) => {
    const check = checkAddressing(asTyped(value));
    if (check.ok) actions.configure(deviceId, { ports: { [port]: check.value } });
    else if (/Address$/.test(check.errors.ip?.code ?? '')) actions.notice(check.errors.ip.code);
    return check.ok;
  };
  const launch = (from, to) => {
    take('send');
    actions.tap({ deviceId: from });
    actions.tap({ deviceId: to });
  };
  const send = (from, to) => {
    launch(from, to);
    waitForSend();
  };

  const MOVES = {
    place: ({ deviceKind }) => {
      take(deviceKind);
      actions.tap({ cell: freeCell(deviceKind) });
    },
    remove: ({ deviceId }) => {
      take('delete');
      actions.tap({ deviceId });
    },
    turn: ({ deviceId }) => {
      actions.turn(deviceId);
      if (device(deviceId).rotation === 0) drag(deviceId, freeCell('switch', 90));
    },
    cable: ({ a, b }) => {
      take('cable');
      [a, b].forEach(tapPort);
    },
    unplug: ({ cableId }) => {
      if (!selectCanUnplug(scene.state)) throw new Error('Unplug is not on offer');
      actions.unplug(cableId);
    },
    address: ({ deviceId, port, value }) => {
      if (!type(deviceId, port, value)) throw new Error('The sheet refuses the hinted value');
    },
    try: ({ deviceId, ip }) => type(deviceId, 0, { ...device(deviceId).ports[0], ip }),
    send: ({ from, to }) => send(from, to),
    why: ({ from, to }) => {
      send(from, to);
      actions.openWhy();
    },
    predict: () => actions.predict(selectAnswers(scene.state)[0]),
    /** Goes back towards the network that the lesson began with, less its cables. */
    rethink: () => {
      const { network, lesson } = scene.state;
      const extras = network.devices.filter((each) => !isFixture(lesson.def, each.id));
      if (extras.length > 0) {
        const isOffered = () => scene.state.tools.includes('delete');
        return extras.forEach((each) => isOffered() && MOVES.remove({ deviceId: each.id }));
      }
      const start = freshLessonProject(lesson.def);
      for (const { id: deviceId, ports } of start.devices) actions.configure(deviceId, { ports });
      if (scene.state.network !== network) return undefined;
      return MOVES.unplug({ cableId: network.cables.at(-1).id });
    },
  };

  const randomAddress = (random, kind) => {
    if (random.int(6) === 0) return addressing();
    const subnet = random.pick(SUBNETS);
    const host = () => `${subnet}.${random.pick(HOSTS)}`;
    const gateway = kind === 'computer' && random.int(2) ? ` ${host()}` : '';
    return addressing(`${host()}${random.pick(['/24', '/24', '/24', '/26', '/8', ''])}${gateway}`);
  };

  /** One random thing of those that the screen allows. */
  const fiddle = (random) => {
    const { network, tools } = scene.state;
    const any = random.pick(network.devices);
    const cell = { x: random.int(9) - 4, z: random.int(9) - 4 };
    const kinds = DEVICE_KINDS.filter((kind) => tools.includes(kind));
    const ends = random.shuffle(network.devices.filter((each) => freePorts(each).length > 0));
    const end = (each) => ({ deviceId: each.id, port: random.pick(freePorts(each)).index });
    const [from, to] = random.shuffle(network.devices.filter(({ kind }) => kind === 'computer'));
    const host = random.pick(network.devices.filter(({ kind }) => !isRelay(kind)));
    const names = network.devices.map(({ name }) => name);
    const name = checkName(random.pick(['PC1', 'PC2', 'Ana', 'R1']), LIMITS.deviceName, names);
    const choices = [
      [true, () => actions.chooseTool('undo')],
      [true, () => [0, 1, 2].forEach(() => actions.chooseTool('undo'))],
      [true, () => random.pick([actions.hint, actions.openWhy, actions.dismissResult])()],
      [any, () => drag(any.id, cell)],
      [any, () => actions.turn(any.id)],
      [any && name.ok, () => actions.configure(any.id, { name: name.value })],
      [host, () => type(host.id, random.pick(host.ports).index, randomAddress(random, host.kind))],
      [any && tools.includes('delete'), () => MOVES.remove({ deviceId: any.id })],
      [selectAnswers(scene.state), () => actions.predict(random.pick(selectAnswers(scene.state)))],
      [to && tools.includes('send'), () => random.pick([send, launch])(from.id, to.id)],
      [ends[1] && tools.includes('cable'), () => MOVES.cable({ a: end(ends[0]), b: end(ends[1]) })],
      [
        network.cables.length > 0 && selectCanUnplug(scene.state),
        () => actions.unplug(random.pick(network.cables).id),
      ],
      [
        kinds.length > 0,
        () => {
          take(random.pick(kinds));
          actions.tap({ cell });
        },
      ],
    ];
    random.pick(choices.filter(([allowed]) => allowed))[1]();
  };

  const act = (action) => MOVES[action.kind](action);

  /** Follows the hints until this step is reached, or until only Check is left. */
  const playTo = (step = Infinity) => {
    const moves = [];
    while (scene.state.lesson.gap && scene.state.lesson.run.step < step) {
      const { action } = scene.state.lesson.gap;
      if (moves.push(action) > 150) throw new Error(`Stuck: ${JSON.stringify(moves.slice(-4))}`);
      act(action);
    }
    return moves;
  };

  return Object.assign(scene, { act, drag, fiddle, launch, playTo, send, type });
};

/** A learner at a lesson's scene on the fake session. It needs Jest's fake timers. */
export const startLesson = (id, project = freshLessonProject(findLesson(id))) =>
  seatLearner(openScene(project), () => jest.runAllTimers());
