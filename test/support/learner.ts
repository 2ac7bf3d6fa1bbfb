import { addressing } from './networks';
import { readOrders } from './obey';
import { openScene } from './scene-rig';
import { createStoreScreen, freeCell, t } from './store-screen';

import { checkName } from '~/core/addressing/names';
import { asTyped } from '~/core/addressing/typed-address';
import { freePorts } from '~/core/editing/cables';
import { findLesson } from '~/core/lessons/course';
import { ADDRESS_FIELDS, DEVICE_KINDS, LIMITS, findDevice, isRelay } from '~/core/model';
import { RANGE_FIELDS } from '~/core/practice/range';
import { freshProject } from '~/stores/open-task';
import {
  selectAnswers,
  selectCanUnplug,
  selectInHand,
  selectWorksheet,
} from '~/stores/scene/selectors';

const SUBNETS = ['192.168.1', '192.168.1', '192.168.2', '10.0.0', '172.16.0'];
const HOSTS = [1, 1, 5, 10, 20, 30, 105, 254];

const randomAddress = (random, kind) => {
  if (random.int(6) === 0) return addressing();
  const subnet = random.pick(SUBNETS);
  const host = () => `${subnet}.${random.pick(HOSTS)}`;
  const gateway = kind === 'computer' && random.int(2) ? ` ${host()}` : '';
  return addressing(`${host()}${random.pick(['/24', '/24', '/24', '/26', '/8', ''])}${gateway}`);
};

/**
 * Someone at a scene. `playTo` knows only the screen's words; the other calls set up a test's case.
 * `wait` lets a send end.
 */
export const seatLearner = (scene, wait) => {
  const { actions } = scene;
  const screen = createStoreScreen(scene);
  const device = (deviceId) => findDevice(scene.state.network, deviceId);

  const clear = () => {
    actions.closeOverlay();
    actions.putToolDown();
  };
  const take = (tool) => {
    clear();
    actions.chooseTool(tool);
    if (selectInHand(scene.state) !== tool) throw new Error(`${tool} is not on offer`);
  };
  const drag = (deviceId, to) => {
    actions.beginDrag(deviceId, { x: device(deviceId).gridX, z: device(deviceId).gridZ });
    actions.dragTo(to);
    actions.endDrag(true);
  };
  /** Types into a device's sheet and taps Save, which may leave the sheet open. */
  const type = (deviceId, port, value, saves = true) => {
    clear();
    actions.tap({ deviceId });
    actions.showPort(port);
    for (const field of ADDRESS_FIELDS) actions.typeAddress(field, asTyped(value)[field]);
    if (saves) actions.saveSheet();
  };
  const launch = (from, to) => {
    take('send');
    actions.tap({ deviceId: from });
    actions.tap({ deviceId: to });
  };
  const send = (from, to) => {
    launch(from, to);
    wait();
  };
  const place = (kind, cell = freeCell(scene, kind)) => {
    take(kind);
    actions.tap({ cell });
  };
  const remove = (deviceId) => {
    take('delete');
    actions.tap({ deviceId });
  };
  const cable = (...ends) => {
    take('cable');
    for (const { deviceId, port } of ends) {
      actions.tap({ deviceId });
      actions.choosePort(port);
    }
  };

  const fumble = (random) => {
    actions.open('worksheet');
    actions.typeAnswer(random.pick(RANGE_FIELDS), random.pick(['', '62', '192.168.1.64', 'x']));
    if (random.int(2)) actions.markAnswers();
  };

  /** One random thing of those that the screen allows. It may leave a tool in hand or a sheet open. */
  const fiddle = (random) => {
    const { network, tools } = scene.state;
    const any = random.pick(network.devices);
    const cell = { x: random.int(9) - 4, z: random.int(9) - 4 };
    const kinds = DEVICE_KINDS.filter((kind) => tools.includes(kind));
    const ends = random
      .shuffle(network.devices.filter((each) => freePorts(each).length > 0))
      .map((each) => ({ deviceId: each.id, port: random.pick(freePorts(each)).index }));
    const [from, to] = random.shuffle(network.devices.filter(({ kind }) => kind === 'computer'));
    const host = random.pick(network.devices.filter(({ kind }) => !isRelay(kind)));
    const port = host && random.pick(host.ports);
    const oneField = () => {
      const field = random.pick(ADDRESS_FIELDS);
      return { ...port, [field]: randomAddress(random, host.kind)[field] };
    };
    const names = network.devices.map(({ name }) => name);
    const name = checkName(random.pick(['PC1', 'PC2', 'Ana', 'R1']), LIMITS.deviceName, names);
    const choices = [
      [true, () => actions.chooseTool('undo')],
      [true, () => [0, 1, 2].forEach(() => actions.chooseTool('undo'))],
      [true, () => random.pick([actions.hint, actions.check, () => actions.open('menu')])()],
      [
        scene.state.send,
        () => random.pick([actions.openWhy, actions.dismissResult, actions.goToFix])(),
      ],
      [any, () => random.pick([() => drag(any.id, cell), () => actions.turn(any.id)])()],
      [any, () => actions.tap({ deviceId: any.id })],
      [any && name.ok, () => actions.configure(any.id, { name: name.value })],
      [host, () => type(host.id, port.index, randomAddress(random, host.kind), random.int(4) > 0)],
      [host, () => type(host.id, port.index, oneField())],
      [any && tools.includes('delete'), () => remove(any.id)],
      [selectAnswers(scene.state), () => actions.predict(random.pick(selectAnswers(scene.state)))],
      [selectWorksheet(scene.state), () => fumble(random)],
      [to && tools.includes('send'), () => random.pick([send, launch])(from.id, to.id)],
      [ends[1] && tools.includes('cable'), () => cable(...ends.slice(0, 1 + random.int(2)))],
      [ends[1] && tools.includes('cable'), () => cable(ends[0], ends[1])],
      [
        network.cables.length > 0 && selectCanUnplug(scene.state),
        () => actions.unplug(random.pick(network.cables).id),
      ],
      [kinds.length > 0, () => place(random.pick(kinds), cell)],
    ];
    actions.closeOverlay();
    random.pick(choices.filter(([allowed]) => allowed))[1]();
  };

  /** Asks for the last hint and obeys it, or only as many of its sentences as given. */
  const obey = (most = Infinity) => {
    // Whatever hides the bulb has a way out on show.
    while (!screen.has(t('lesson.hint'))) {
      const exit = [t('common.cancel'), t('sheet.keep')].find(screen.has);
      if (exit) screen.press(exit);
      else screen.close();
    }
    while (scene.state.lesson.hintLevel < 3) screen.press(t('lesson.hint'));
    const { hint } = screen.words();
    for (const [call, ...values] of readOrders(hint).slice(0, most)) {
      screen[call](...values);
      if (scene.state.send?.landed === false) wait();
    }
    return hint;
  };

  /** Obeys the hints until this step is reached, or until only Check is left. */
  const playTo = (step = Infinity, look = () => {}) => {
    const hints = [];
    if (scene.state.send?.landed === false) wait();
    while (scene.state.lesson.gap && scene.state.lesson.run.step < step) {
      if (hints.push(obey()) > 150) throw new Error(`Stuck: ${hints.slice(-6).join(' | ')}`);
      look();
    }
    return hints;
  };

  return Object.assign(scene, {
    screen,
    cable,
    drag,
    fiddle,
    launch,
    obey,
    place,
    playTo,
    remove,
    send,
    type,
  });
};

/** A learner at a lesson on the fake session. It needs Jest's fake timers. */
export const startLesson = (id, project = freshProject('lesson', id, findLesson(id))) =>
  seatLearner(openScene(project), () => jest.runAllTimers());
