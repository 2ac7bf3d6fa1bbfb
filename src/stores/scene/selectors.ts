import { toolOf } from './hand';
import type { Gesture } from './hand';
import type { SceneState } from './state';

import { findLesson } from '~/core/lessons/course';
import type { Action, Answer, RuleParams } from '~/core/lessons/types';
import { findDevice } from '~/core/model';
import type { Cell, Device, Network, Placement, Tool } from '~/core/model';
import type { Fault } from '~/core/repair/diagnose';
import { subnetPatches } from '~/core/subnet-patches';
import type { SubnetPatch } from '~/core/subnet-patches';

const NONE: never[] = [];
const patchesByNetwork = new WeakMap<Network, SubnetPatch[]>();

/** An exercise is under way, so nothing gives its answer unasked. */
export const selectIsTested = ({ task, lesson }: SceneState): boolean =>
  task.kind === 'exercise' && !lesson!.run.finished;

export const selectIsReadOnly = (state: SceneState): boolean =>
  selectIsTested(state) && state.task.def!.readOnly === true;

/** The tint and the warnings would answer the question at hand. */
export const selectHidesClues = (state: SceneState): boolean =>
  selectIsTested(state) || state.lesson?.gap?.action.kind === 'predict';

/** Lessons before the router's have words of their own for what would name a gateway. */
export const selectWording = ({ task }: SceneState): string =>
  task.kind === 'lesson' && task.def.order < findLesson('router')!.order ? 'early' : '';

export const selectPatches = (state: SceneState): SubnetPatch[] => {
  const { showSubnets, network } = state;
  if (!showSubnets || selectHidesClues(state)) return NONE;
  if (!patchesByNetwork.has(network)) patchesByNetwork.set(network, subnetPatches(network));
  return patchesByNetwork.get(network)!;
};

/** The next move, where Fix or the hints have pointed it out. */
export const selectPointed = ({ guide, lesson }: SceneState): Action | null =>
  guide[0] ?? (lesson?.gap && lesson.hintLevel >= 2 ? lesson.gap.action : null);

/** The advice on the card. In a lesson it shows only where it is also what the step needs next. */
export const selectFix = (state: SceneState): Fault | null => {
  const { send, lesson } = state;
  const fault = send?.diagnosis?.faults[0];
  if (!fault || !lesson || lesson.run.finished) return fault ?? null;
  const awaitsHint = lesson.def.steps[lesson.run.step].alone && lesson.hintLevel === 0;
  if (awaitsHint || selectIsTested(state)) return null;
  const [offered, needed] = [fault.changes[0], lesson.gap?.action].map((action) => {
    if (action?.kind === 'address') return `${action.deviceId} ${action.port}`;
    return action && devicesOf(action, send.trace.network).slice().sort().join() + action.kind;
  });
  return offered === needed ? fault : null;
};

/** The devices that a move concerns. */
export const devicesOf = (action: Action, { cables }: Network): string[] => {
  if ('deviceId' in action) return [action.deviceId];
  if ('from' in action) return [action.from, action.to];
  if (action.kind === 'cable') return [action.a.deviceId, action.b.deviceId];
  const cable = action.kind === 'unplug' && cables.find(({ id }) => id === action.cableId);
  return cable ? [cable.aDeviceId, cable.bDeviceId] : NONE;
};

export const selectHintedIds = (state: SceneState): readonly string[] => {
  const action = selectPointed(state);
  return action ? devicesOf(action, state.network) : NONE;
};

export const selectCanUnplug = ({ tools }: SceneState): boolean =>
  tools.includes('cable') || tools.includes('delete');

/** The tools that can be taken at this moment. */
export const selectUsableTools = ({ tools, tracking, history }: SceneState): readonly Tool[] =>
  tracking === 'tracking' ? tools.filter((tool) => tool !== 'undo' || history.length > 0) : NONE;

/** The step is a question, which waits until the last result has been read and closed. */
export const selectQuestionWaits = ({ lesson, send }: SceneState): boolean =>
  send !== null && ['predict', 'work'].includes(lesson?.gap?.action.kind ?? '');

/** The range that is to be worked out. */
export const selectWorksheet = ({ lesson }: SceneState): RuleParams['worked'] | null => {
  const step = lesson?.gap?.action.kind === 'work' && lesson.def.steps[lesson.run.step];
  return step && step.check === 'worked' ? step.params : null;
};

/** The options of the prediction that the lesson is waiting for. */
export const selectAnswers = ({ lesson, tracking, send }: SceneState): Answer[] | null => {
  if (lesson?.gap?.action.kind !== 'predict' || tracking !== 'tracking' || send) return null;
  const step = lesson.def.steps[lesson.run.step];
  return step.check === 'predicted' ? step.params.options : null;
};

export const selectInHand = ({ hand }: SceneState): Tool | null => toolOf(hand);

export const selectIsPlacing = ({ hand }: SceneState): boolean => hand.name === 'place';

/** The device that Turn and Add another would act on. */
export const selectAdjustable = ({
  network,
  selectedId,
  tracking,
  hand,
}: SceneState): Device | undefined =>
  tracking === 'tracking' && selectedId !== null && !('from' in hand)
    ? findDevice(network, selectedId)
    : undefined;

/** Nothing is being asked of the learner, so the app may save them work. */
export const selectIsFree = ({ lesson }: SceneState): boolean => !lesson || lesson.run.finished;

/** The cell that a dragged device would stand on. */
export const dragTarget = ({ device, grabbed, cell }: Gesture & { name: 'drag' }): Cell => ({
  x: device.gridX + cell.x - grabbed.x,
  z: device.gridZ + cell.z - grabbed.z,
});

type Ghost = Placement & { valid: boolean };

const ghostOf = (gesture: Gesture): Ghost | null => {
  const isDrag = gesture.name === 'drag';
  const { kind, rotation } = isDrag ? gesture.device : { ...gesture, rotation: 0 as const };
  const { x, z } = isDrag ? dragTarget(gesture) : gesture.cell;
  const valid = isDrag ? (gesture.result?.ok ?? null) : gesture.fits;
  return valid === null ? null : { kind, rotation, gridX: x, gridZ: z, valid };
};

const ghosts = new WeakMap<Gesture, Ghost | null>();

export const selectGhost = ({ gesture }: SceneState): Ghost | null => {
  if (gesture && !ghosts.has(gesture)) ghosts.set(gesture, ghostOf(gesture));
  return gesture && ghosts.get(gesture)!;
};

/** The network as it would be if a dragged device were let go. */
export const selectShownNetwork = ({ gesture, network }: SceneState): Network =>
  gesture?.name === 'drag' && gesture.result?.ok ? gesture.result.network : network;
