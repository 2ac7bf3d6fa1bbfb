import type { SceneState } from './state';

import type { Action, Answer } from '~/core/lessons/types';
import type { Network, Tool } from '~/core/model';
import type { Fault } from '~/core/repair/diagnose';
import { subnetPatches } from '~/core/subnet-patches';
import type { SubnetPatch } from '~/core/subnet-patches';

const NONE: never[] = [];
const patchesByNetwork = new WeakMap<Network, SubnetPatch[]>();

export const selectPatches = ({ showSubnets, network }: SceneState): SubnetPatch[] => {
  if (!showSubnets) return NONE;
  if (!patchesByNetwork.has(network)) patchesByNetwork.set(network, subnetPatches(network));
  return patchesByNetwork.get(network)!;
};

/** The next move, where Fix or the hints have pointed it out. */
export const selectPointed = ({ guide, lesson }: SceneState): Action | null =>
  guide[0] ?? (lesson?.gap && lesson.hintLevel >= 2 ? lesson.gap.action : null);

/** The advice on the card. In a lesson it shows only where it is also what the step needs next. */
export const selectFix = ({ send, lesson }: SceneState): Fault | null => {
  const fault = send?.diagnosis?.faults[0];
  if (!fault || !lesson || lesson.run.finished) return fault ?? null;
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

/** The step is a guess, which waits until the last result has been read and closed. */
export const selectGuessWaits = ({ lesson, send }: SceneState): boolean =>
  lesson?.gap?.action.kind === 'predict' && send !== null;

/** The options of the prediction that the lesson is waiting for. */
export const selectAnswers = ({ lesson, tracking, send }: SceneState): Answer[] | null => {
  if (lesson?.gap?.action.kind !== 'predict' || tracking !== 'tracking' || send) return null;
  const step = lesson.def.steps[lesson.run.step];
  return step.check === 'predicted' ? step.params.options : null;
};

export const selectIsPlacing = ({ mode }: SceneState): boolean => mode.name === 'place';

export const selectGhost = ({ ghost }: SceneState): SceneState['ghost'] => ghost;

/** The network as it would be if a dragged device were let go. */
export const selectShownNetwork = ({ preview, network }: SceneState): Network => preview ?? network;
