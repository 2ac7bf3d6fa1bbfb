import { runFrames, runUntil, settlePromises } from './harness';
import { seatLearner } from '../support/learner';
import { createMemoryFiles } from '../support/memory-files';
import { createScriptedPhone } from '../support/scripted-phone';
import { labelsOf, PHONE } from '../support/stage-rig';
import { createStandInGl } from '../support/stand-in-gl';

import { createStage } from '~/scene/stage';
import { createArCoreSession } from '~/services/ar/arcore-session';
import { createTableSession } from '~/services/ar/table-session';
import { createAppStores } from '~/stores/app-stores';
import { selectGhost, selectHintedIds, selectPatches } from '~/stores/scene/selectors';

export const SESSIONS = {
  'in AR': () => {
    const phone = createScriptedPhone({ table: { width: 4, depth: 4 } });
    return { phone, session: createArCoreSession(phone.bridge, phone.permission) };
  },
  'on the table': () => ({ session: createTableSession() }),
};

/** The stores as a start of the app makes them. */
export const launch = async (files = createMemoryFiles()) => {
  const app = createAppStores(files);
  await app.progress.getState().load();
  return { ...app, files };
};

/** Does for a stage what `useStage` and the labels' view do. */
const feed = (stage, state) => {
  const { network, selectedId, send } = state;
  const ghost = selectGhost(state);
  const [hintedIds, patches] = [selectHintedIds(state), selectPatches(state)];
  stage.show({ network, ghost, selectedId, hintedIds, patches, playback: send?.playback ?? null });
  stage.setLabels(labelsOf(network, selectedId));
};

/** Opens a lesson or a project, anchors it and draws it, with a learner in front of it. */
export const enter = async (app, target, makeSession = SESSIONS['on the table']) => {
  const { store, actions } = await app.openScene(target);
  const { session, phone } = makeSession();
  const gl = createStandInGl(PHONE.width, PHONE.height);
  const seen = { layout: { forms: {}, places: {} } };
  const stage = createStage({
    readViewpoint: session.frame,
    isMoving: session.isMoving,
    onLabels: (layout) => (seen.layout = layout),
    onFrame: () => {},
    onFault: (fault) => fault && console.error(JSON.stringify(fault)),
    pixelRatio: () => 2.625,
  });
  const stops = [
    actions.stopTimers,
    actions.bindSession(session),
    session.onFrameNeeded(stage.requestFrame),
    store.subscribe((state) => feed(stage, state)),
    stage.dispose,
    session.dispose,
  ];
  feed(stage, store.getState());
  [session, stage].forEach((each) => each.setViewport(PHONE));
  stage.attach(gl, session.attach({ gl, viewTag: 1 }));
  session.setActive(true);
  await settlePromises();

  if (phone) {
    runUntil(() => phone.script.scan === 1, 'the phone to find the table');
    actions.anchor(phone.pointOf(0, 0));
  }
  runUntil(() => store.getState().tracking === 'tracking', 'an anchored grid');

  const scene = {
    actions,
    app,
    gl,
    seen,
    get state() {
      return store.getState();
    },
    leave: () => stops.forEach((stop) => stop()),
  };
  return seatLearner(scene, () => {
    runUntil(() => scene.state.send.landed, 'the packet to land');
    runFrames(1);
  });
};
